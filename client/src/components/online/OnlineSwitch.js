import { useNavigation } from "@react-navigation/native";
import { ActivityIndicator, StyleSheet, View } from "react-native";
import { useAlertSettings } from "../../hooks/useAlertSettings";
import { useCleaner } from "../../hooks/useCleaner";
import { useConnection } from "../../hooks/useConnection";
import { useNow } from "../../hooks/useNow";
import { useOnline } from "../../hooks/useOnline";
import { PushService, pushState } from "../../services/push/PushService";
import { colors, radius, shadows, sizes, spacing, tones } from "../../services/styles/theme";
import { tracker } from "../../services/tracking/tracker";
import { useStore } from "../../utils/store";
import { Icon, IconDisc, SwitchMark, Text, Touchable } from "../shared";
import { switchWording } from "./switchWording";

const ON_GREEN = { fill: colors.emerald[800], color: colors.white };

/** A reason why an online cleaner might still miss a job. */
function Warning({ icon, text, onPress }) {
  const Box = onPress ? Touchable : View;
  return (
    <Box onPress={onPress} style={styles.warning}>
      <Icon name={icon} size={16} color={tones.warning.solid} />
      <Text variant="caption" color={tones.warning.ink} style={styles.text}>
        {text}
      </Text>
      {onPress && <Icon name="chevron-right" size={16} color={tones.warning.solid} />}
    </Box>
  );
}

function Warnings() {
  const navigation = useNavigation();
  const permission = useStore(pushState, (state) => state.permission);
  const foregroundOnly = useStore(tracker, (state) => state.foregroundOnly);
  const settings = useAlertSettings().data;
  if (permission === "denied") {
    return (
      <Warning
        icon="bell-off"
        text="Notifications are off, so you may miss jobs. Open settings"
        onPress={PushService.openSettings}
      />
    );
  }
  if (settings?.enabled === false) {
    return (
      <Warning
        icon="bell-off"
        text="Job alerts are turned off"
        onPress={() => navigation.navigate("AlertSettings")}
      />
    );
  }
  return (
    foregroundOnly && (
      <Warning icon="smartphone" text="Keep the app open: background location did not start" />
    )
  );
}

/** The switch at the top of Home. It turns green only while offers can really arrive. */
export function OnlineSwitch() {
  const { state, online, position, problem, offUnsent, goOnline, goOffline } = useOnline();
  const cleaner = useCleaner();
  const connected = useConnection();
  const noFix = useStore(tracker, (known) => known.noFix);
  const tracking = Boolean(position);
  const nowMs = useNow();
  const facts = { state, cleaner, connected, problem, offUnsent, noFix, tracking, nowMs };
  const wording = switchWording(facts);

  const tone = tones[wording.tone];
  const filled = wording.tone === "success";
  const connecting = state === "connecting";
  const locked = state === "not_approved";
  return (
    <View style={styles.card}>
      <Touchable
        role="switch"
        aria-label="Online"
        aria-checked={online}
        aria-busy={connecting}
        accessibilityHint={`${wording.title}. ${wording.detail}`}
        disabled={locked}
        dimmed={false}
        onPress={online || connecting ? goOffline : goOnline}
        style={[styles.row, filled && styles.filled]}
      >
        <IconDisc icon={wording.icon} size={36} tone={wording.tone} {...(filled && ON_GREEN)} />
        <View aria-live="polite" style={styles.text}>
          <Text variant="strong" color={filled ? colors.white : colors.text}>
            {wording.title}
          </Text>
          <Text
            variant="caption"
            color={
              filled ? colors.emerald[50] : wording.tone === "danger" ? colors.danger : colors.muted
            }
            style={styles.detail}
          >
            {wording.detail}
          </Text>
        </View>
        <View style={locked && styles.locked}>
          <SwitchMark on={online} color={filled ? colors.emerald[900] : tone.solid}>
            {connecting ? <ActivityIndicator aria-hidden color={colors.brand} /> : undefined}
          </SwitchMark>
        </View>
      </Touchable>
      {online && <Warnings />}
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    overflow: "hidden",
    borderRadius: radius.card,
    backgroundColor: colors.surface,
    ...shadows.raised,
  },
  row: {
    minHeight: 56,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm + 2,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.sm,
  },
  filled: { backgroundColor: colors.money },
  text: { flex: 1 },
  detail: { fontWeight: "400" },
  locked: { opacity: 0.4 },
  warning: {
    minHeight: sizes.target,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    backgroundColor: tones.warning.tint,
  },
});
