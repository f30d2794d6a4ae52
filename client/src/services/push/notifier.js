/** System notifications on phones, through notifee. */
import escapeHtml from "escape-html";
import * as Linking from "expo-linking";
import { Platform } from "react-native";
import { colors } from "../styles/theme";

const CHANNELS = { offers: "Job offers", changes: "Changes to your jobs" };
// Android draws only an icon's outline. expo-location's plugin makes this one from status-icon.png.
const STATUS_ICON = "location_foreground_service_icon";

let library;

/** Notifee throws at import in a build without its native module, such as Expo Go. */
function load() {
  if (library === undefined) {
    try {
      library = require("@notifee/react-native");
    } catch {
      library = null;
    }
  }
  return library;
}

/** "granted", "denied", or "unavailable" when this build cannot notify. */
export async function readPermission({ ask }) {
  if (!load()) return "unavailable";
  const { default: notifee, AuthorizationStatus } = library;
  const { authorizationStatus } = await (ask
    ? notifee.requestPermission()
    : notifee.getNotificationSettings());
  const allowed = authorizationStatus >= AuthorizationStatus.AUTHORIZED;
  return allowed && !(await notifee.isChannelBlocked("offers")) ? "granted" : "denied";
}

/** Android reads a notification's words as HTML, and iOS as they are. */
const asText = (words) => (Platform.OS === "android" ? escapeHtml(words) : words);

async function display({ id, channel, title, body, lines, data, lifeMs }, quiet) {
  const { default: notifee, AndroidImportance, AndroidStyle } = library;
  const channelId = await notifee.createChannel({
    id: channel,
    name: CHANNELS[channel],
    importance: AndroidImportance.HIGH,
    sound: "default",
  });
  await notifee.displayNotification({
    id,
    title: asText(title),
    body: asText(body),
    data,
    android: {
      channelId,
      smallIcon: STATUS_ICON,
      color: colors.brand,
      onlyAlertOnce: true,
      pressAction: { id: "default" },
      style: lines
        ? { type: AndroidStyle.INBOX, lines: lines.map(asText) }
        : { type: AndroidStyle.BIGTEXT, text: asText(body) },
      ...(lifeMs > 0 && { timeoutAfter: Math.round(lifeMs) }),
    },
    ios: quiet
      ? {
          interruptionLevel: "passive",
          foregroundPresentationOptions: { banner: false, list: true, sound: false },
        }
      : { sound: "default" },
  });
}

/** Resolves to whether the system took care of it. If not, the app shows its own banner. */
export async function show(alert) {
  if ((await readPermission({ ask: false })) !== "granted") return false;
  await display(alert, false);
  return true;
}

/** Rewords a notification without a sound. One that was swiped away stays away. */
export async function update(alert) {
  const shown = (await load()?.default.getDisplayedNotifications()) ?? [];
  if (shown.some(({ id }) => id === alert.id)) await display(alert, true);
}

export async function withdraw(id) {
  await load()?.default.cancelNotification(id);
}

/** Calls `opened(data)` for each tap, including the one that started the app. */
export function listen(opened) {
  if (!load()) return;
  const { default: notifee, EventType } = library;
  const handle = async ({ type, detail }) => {
    if (type === EventType.PRESS) opened(detail.notification.data);
  };
  notifee.onForegroundEvent(handle);
  notifee.onBackgroundEvent(handle);
}

/** The tap that started the app. iOS reports that one as an event instead. */
export async function launchedBy() {
  if (Platform.OS !== "android") return null;
  return (await load()?.default.getInitialNotification())?.notification.data ?? null;
}

export function openSettings() {
  return Platform.OS === "android" && load()
    ? library.default.openNotificationSettings()
    : Linking.openSettings();
}
