import { StyleSheet, View } from "react-native";
import { colors, radius, spacing } from "../../../services/styles/theme";
import { formatNearDay, formatTime, phoneTimeZone } from "../../../utils/format";
import { PrivatePhoto, Text, Touchable } from "../../shared";

/** One message: the cleaner's in teal on the right, the client's in slate on the left. */
export function Bubble({ message: { sender, text, photoUrl, at }, clientName, nowMs, onEnlarge }) {
  const own = sender === "cleaner";
  const author = own ? "You" : clientName;
  return (
    <View style={[styles.message, own && styles.right]}>
      {photoUrl && (
        <Touchable onPress={() => onEnlarge(photoUrl)}>
          <PrivatePhoto
            url={photoUrl}
            label={`Photo from ${own ? "you" : clientName}`}
            style={styles.photo}
          />
        </Touchable>
      )}
      {text && (
        <View style={[styles.bubble, own ? styles.own : styles.theirs]}>
          <Text selectable color={own ? colors.white : colors.text}>
            {text}
          </Text>
        </View>
      )}
      <Text variant="caption" muted style={styles.stamp}>
        {author} · {formatNearDay(at, phoneTimeZone, nowMs)}, {formatTime(at)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  message: { alignItems: "flex-start", gap: spacing.xs, paddingVertical: spacing.xs + 2 },
  right: { alignItems: "flex-end" },
  bubble: {
    maxWidth: "82%",
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.sm,
    borderRadius: radius.card,
  },
  own: { backgroundColor: colors.brand, borderBottomRightRadius: spacing.xs },
  theirs: { backgroundColor: colors.slate[200], borderBottomLeftRadius: spacing.xs },
  photo: { width: 200, height: 150, borderRadius: radius.card },
  stamp: { fontWeight: "400" },
});
