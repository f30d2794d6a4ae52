/** The last step, shaped as the profile's parts are. Saving it submits the verification. */
import { Fragment } from "react";
import { Image, StyleSheet, View } from "react-native";
import { appendPhoto } from "../../services/photos";
import { submitVerification } from "../../services/requests/cleanerRequests";
import { colors, radius, spacing, tones } from "../../services/styles/theme";
import { Divider, Icon, PhotoButtons, Text } from "../shared";

const PHOTOS = [
  {
    field: "idPhoto",
    name: "ID photo",
    title: "ID document",
    icon: "file-text",
    advice: "A passport, licence or ID card, with every corner showing.",
  },
  {
    field: "selfie",
    name: "selfie",
    title: "Selfie",
    icon: "smile",
    front: true,
    advice: "Your whole face, in good light.",
  },
];

function DocumentFields({ form, cleaner }) {
  return PHOTOS.map(({ field, name, title, icon, advice, front }, index) => {
    const photo = form.values[field];
    const kept = cleaner.hasDocuments && !photo;
    return (
      <Fragment key={field}>
        {index > 0 && <Divider />}
        <View style={styles.row}>
          {photo ? (
            <Image
              source={{ uri: photo.uri }}
              alt={`Your ${name}`}
              aria-label={`Your ${name}`}
              style={styles.picture}
            />
          ) : (
            <View style={styles.picture}>
              <Icon name={icon} size={28} color={colors.brand} />
            </View>
          )}
          <View style={styles.text}>
            <Text variant="strong">{title}</Text>
            <Text variant="small" muted>
              {kept ? "We keep the one that you sent, unless you add another." : advice}
            </Text>
          </View>
        </View>
        <PhotoButtons
          name={name}
          front={front}
          error={form.errors[field]}
          onPhoto={(picked) => form.set(field, picked)}
        />
      </Fragment>
    );
  });
}

function save(photos) {
  const added = PHOTOS.filter(({ field }) => photos[field]);
  const form = new FormData();
  for (const { field } of added) appendPhoto(form, field, photos[field]);
  // A multipart body needs at least one part.
  return submitVerification(added.length ? form : undefined);
}

export const documents = {
  title: "Identity photos",
  isAnswered: () => false,
  initial: () => ({ idPhoto: null, selfie: null }),
  checks: {
    idPhoto: (photo) => (photo ? null : "Add a photo of your ID."),
    selfie: (photo) => (photo ? null : "Add a selfie."),
  },
  save,
  Fields: DocumentFields,
};

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: spacing.md },
  text: { flex: 1 },
  picture: {
    width: 72,
    height: 72,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.control,
    backgroundColor: tones.brand.wash,
  },
});
