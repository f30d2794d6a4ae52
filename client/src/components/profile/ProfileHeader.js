import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { appendPhoto } from "../../services/photos";
import { uploadProfilePhoto } from "../../services/requests/cleanerRequests";
import { colors, radius, spacing } from "../../services/styles/theme";
import {
  Card,
  IconDisc,
  PhotoButtons,
  Pill,
  PrivatePhoto,
  Sheet,
  Text,
  Touchable,
} from "../shared";

const PHOTO_SIZE = 64;

function ProfilePhoto({ url }) {
  const [changing, setChanging] = useState(false);

  async function upload(photo) {
    const form = new FormData();
    appendPhoto(form, "photo", photo);
    await uploadProfilePhoto(form);
    setChanging(false);
  }

  return (
    <>
      <Touchable aria-label="Change profile photo" onPress={() => setChanging(true)}>
        {url ? (
          <PrivatePhoto url={url} label="Your profile photo" style={styles.photo} />
        ) : (
          <IconDisc icon="user" size={PHOTO_SIZE} />
        )}
        <IconDisc
          icon="camera"
          size={28}
          fill={colors.brand}
          color={colors.white}
          style={styles.badge}
        />
      </Touchable>
      <Sheet visible={changing} title="Profile photo" onClose={() => setChanging(false)}>
        <PhotoButtons front name="profile photo" onPhoto={upload} />
      </Sheet>
    </>
  );
}

export function ProfileHeader({ cleaner }) {
  const { name, photoUrl, bio, rating, verificationStatus } = cleaner;
  return (
    <Card>
      <View style={styles.row}>
        <ProfilePhoto url={photoUrl} />
        <View style={styles.who}>
          <Text variant="heading" role="heading">
            {name}
          </Text>
          <View style={styles.pills}>
            {verificationStatus === "approved" && (
              <Pill label="Verified" icon="shield" tone="success" />
            )}
            {rating ? <Pill label={`Rated ${rating.toFixed(1)}`} icon="star" tone="brand" /> : null}
          </View>
        </View>
      </View>
      {bio ? (
        <Text variant="small" muted>
          {bio}
        </Text>
      ) : null}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: spacing.lg },
  who: { flex: 1, gap: spacing.xs },
  pills: { flexDirection: "row", flexWrap: "wrap", gap: spacing.xs },
  photo: {
    width: PHOTO_SIZE,
    height: PHOTO_SIZE,
    borderRadius: radius.full,
  },
  badge: {
    position: "absolute",
    right: -2,
    bottom: -2,
    borderWidth: 2,
    borderColor: colors.surface,
  },
});
