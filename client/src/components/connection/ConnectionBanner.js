import { useRoute } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { useConnection } from "../../hooks/useConnection";
import { navigationRef } from "../../navigation/navigationRef";
import { outbox } from "../../services/offline/outbox";
import { replay } from "../../services/offline/replay";
import { sendable } from "../../services/offline/unsentWork";
import { spacing, tones } from "../../services/styles/theme";
import { plural } from "../../utils/format";
import { useStore } from "../../utils/store";
import { Icon, Link, Text } from "../shared";

function Strip({ tone, icon, message, action }) {
  const { tint, ink } = tones[tone];
  return (
    <View role="status" style={[styles.strip, { backgroundColor: tint }]}>
      <Icon name={icon} size={16} color={ink} />
      <Text variant="label" color={ink} style={styles.message}>
        {message}
      </Text>
      {action && <Link {...action} color={ink} />}
    </View>
  );
}

/** Says when there is no connection, and when work on the phone has not reached the server. */
export function ConnectionBanner() {
  const connected = useConnection();
  const { items, stalled } = useStore(outbox);
  const count = sendable(items).length;
  const waiting = count > 0 && `${plural(count, "change")} waiting`;
  const { name, params } = useRoute();
  // The job's own screen shows its refusal in full.
  const shownJobId = name === "ActiveJob" && params.jobId;
  const refused = items.find(({ refusal, jobId }) => refusal && jobId !== shownJobId);

  if (!connected) {
    const message = ["No connection", waiting].filter(Boolean).join(" · ");
    return <Strip tone="warning" icon="wifi-off" message={message} />;
  }
  if (refused) {
    const onPress = () =>
      navigationRef.navigate("ActiveJob", { jobId: refused.jobId }, { pop: true });
    const action = { label: "Review", onPress };
    return (
      <Strip tone="danger" icon="alert-circle" message="A change was refused" action={action} />
    );
  }
  if (!stalled || !waiting) return null;
  const action = { label: "Try again", onPress: () => replay() };
  return <Strip tone="warning" icon="upload-cloud" message={waiting} action={action} />;
}

const styles = StyleSheet.create({
  strip: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingHorizontal: spacing.gutter,
  },
  message: { flex: 1, paddingVertical: spacing.sm },
});
