import { SECOND } from "@cleaning-jobs/rules";
import { useEffect, useSyncExternalStore } from "react";
import { AppState, StyleSheet, useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { navigationRef } from "../../navigation/navigationRef";
import { alertClosed } from "../../services/alerts/jobAlerts";
import { PushService, pushState } from "../../services/push/PushService";
import { colors, radius, shadows, sizes, spacing, tones } from "../../services/styles/theme";
import { useStore } from "../../utils/store";
import { Icon, IconButton, Text, Touchable } from "../shared";

const SHOWN_MS = 8 * SECOND;

const LOOKS = {
  offer: { icon: "bell", tone: tones.success },
  group: { icon: "layers", tone: tones.success },
  test: { icon: "bell", tone: tones.brand },
  cancelled: { icon: "x-circle", tone: tones.danger },
  offline: { icon: "power", tone: tones.warning },
};

function dismiss(id) {
  PushService.withdraw(id);
  alertClosed(id);
}

/** An offer's banner leaves by itself, counting only time in front. Bad news waits to be read. */
function useTimeLimit(alert) {
  const id = alert.channel === "offers" ? alert.id : null;
  useEffect(() => {
    if (!id) return;
    let timer;
    function restart(state) {
      clearTimeout(timer);
      if (state === "active") timer = setTimeout(dismiss, SHOWN_MS, id);
    }
    restart(AppState.currentState);
    const appState = AppState.addEventListener("change", restart);
    return () => {
      clearTimeout(timer);
      appState.remove();
    };
  }, [id]);
}

const onNavigation = (listener) => navigationRef.addListener("state", listener);
const hasBackButton = () => navigationRef.isReady() && navigationRef.getRootState().index > 0;

/** Wraps between facts, so that no time or distance is cut in two. */
function Facts({ text }) {
  return (
    <View style={styles.facts}>
      {text.split(/(?<= · )/).map((fact) => (
        <Text key={fact} variant="caption" muted numberOfLines={2} style={styles.fact}>
          {fact}
        </Text>
      ))}
    </View>
  );
}

/** It lies over the top bar, clear of Back, so it moves nothing and takes no other control's tap. */
function Banner({ alert }) {
  const { top } = useSafeAreaInsets();
  const besideBack = useSyncExternalStore(onNavigation, hasBackButton);
  const roomy = useWindowDimensions().width >= sizes.narrow && !besideBack;
  useTimeLimit(alert);

  const { icon, tone } = LOOKS[alert.data.kind];
  return (
    <View
      role="alert"
      aria-label="Notification"
      style={[
        styles.banner,
        { top: top + 2, borderLeftColor: tone.solid },
        besideBack && styles.besideBack,
      ]}
    >
      <Touchable onPress={() => PushService.open(alert.data)} style={styles.open}>
        {roomy && <Icon name={icon} color={tone.solid} />}
        <View style={styles.text}>
          <Text variant="label">{alert.title}</Text>
          <Facts text={alert.body} />
        </View>
      </Touchable>
      <IconButton icon="x" label="Dismiss notification" onPress={() => dismiss(alert.id)} />
    </View>
  );
}

/** The newest alert that the system did not show, which on the web is all of them. */
export function AlertBanner() {
  const alert = useStore(pushState, ({ banners }) => banners.at(-1));
  return alert ? <Banner key={alert.id} alert={alert} /> : null;
}

const styles = StyleSheet.create({
  banner: {
    position: "absolute",
    left: spacing.sm,
    right: spacing.sm,
    flexDirection: "row",
    alignItems: "center",
    borderRadius: radius.control,
    borderLeftWidth: 4,
    backgroundColor: colors.surface,
    ...shadows.raised,
  },
  besideBack: { left: sizes.target + spacing.sm },
  open: {
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm + 2,
    minHeight: sizes.target,
    paddingVertical: 2,
    paddingLeft: spacing.sm + 2,
  },
  text: { flex: 1 },
  facts: { flexDirection: "row", flexWrap: "wrap" },
  fact: { fontWeight: "400", lineHeight: 14 },
});
