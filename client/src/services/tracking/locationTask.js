/**
 * Positions with the screen locked or another app in front. The task outlives the app, so it
 * stops itself whenever it finds that tracking has ended.
 */
import { LIMITS } from "@cleaning-jobs/rules";
import * as Location from "expo-location";
import * as TaskManager from "expo-task-manager";
import { createTurns } from "../../utils/turns";
import { fixOf } from "../location/location";
import { restoreHeldJobs } from "../offline/ownJobs";
import { replay } from "../offline/replay";
import { onSessionEnd } from "../session/session";
import { colors } from "../styles/theme";
import { confirmAccess, isReportDue, reportFix } from "./positionReports";
import { mayTrack, restoreTracker, tracker } from "./tracker";

const TASK = "report-position";

const inTurn = createTurns();

async function start() {
  await Location.startLocationUpdatesAsync(TASK, {
    accuracy: Location.Accuracy.Balanced,
    // Android keeps to these. iOS reports far more often, and `isReportDue` thins that out.
    timeInterval: LIMITS.positionEveryMs,
    distanceInterval: 0,
    pausesUpdatesAutomatically: false,
    showsBackgroundLocationIndicator: true,
    foregroundService: {
      notificationTitle: "Cleaning Jobs is using your location",
      notificationBody: "This stops when you are offline with no job under way.",
      notificationColor: colors.brand,
    },
  });
  tracker.set({ foregroundOnly: false });
}

async function stop() {
  if (await Location.hasStartedLocationUpdatesAsync(TASK))
    await Location.stopLocationUpdatesAsync(TASK);
}

/** Starts or stops the task, as `mayTrack` says. Android allows a start only in the foreground. */
export function syncLocationTask() {
  return inTurn(() => (mayTrack() ? start() : stop())).catch(() =>
    tracker.set({ foregroundOnly: mayTrack() }),
  );
}

/** The stored jobs are loaded first, so that they take in the server's answers. */
const sendUnsentWork = () => restoreHeldJobs().then(replay, console.warn);

TaskManager.defineTask(TASK, async ({ data, error }) => {
  await restoreTracker();
  const reading = data?.locations?.at(-1);
  if (error) await confirmAccess();
  else if (reading && isReportDue()) {
    await reportFix(fixOf(reading));
    await sendUnsentWork();
  }
  if (!mayTrack()) await syncLocationTask();
});

onSessionEnd(syncLocationTask);
