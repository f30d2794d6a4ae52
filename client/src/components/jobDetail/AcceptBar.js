import { isLateCancel } from "@cleaning-jobs/rules";
import { useNavigation } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { useConnection } from "../../hooks/useConnection";
import { useDecline } from "../../hooks/useDecline";
import { colors, spacing } from "../../services/styles/theme";
import { verdictOf } from "../offers/verdict";
import { useGoOnline } from "../online/GoOnline";
import { Button, IconLine, Notice } from "../shared";
import { clashWords, LATE_CANCEL_WARNING } from "./standing";

const PHASE_LABELS = { sending: "Accepting…", checking: "Checking…" };

/** A failure that a second try may cure, unlike the refusals that have states of their own. */
function setbackOf(outcome) {
  if (outcome?.stillOpen) return "That didn't go through. The job is still open.";
  return outcome?.refusal && outcome.refusal.status !== 409 ? outcome.refusal.message : null;
}

/** The one thing that most needs saying above the buttons, as a Notice's props. */
function noticeOf({ attempt, barrier, fit, connected, failure }) {
  if (attempt.phase === "checking") {
    const message = connected
      ? "No answer came. We're finding out if the job is yours."
      : "The job may be yours. We'll find out as soon as you have a connection.";
    return { tone: "warning", icon: "help-circle", message };
  }
  if (attempt.phase) return fit.status === "clash" ? clashNotice(fit) : null;
  if (barrier) {
    const { kind, icon, title, message } = barrier;
    return { tone: "warning", icon, title, message: (kind === "offline" && failure) || message };
  }
  if (!connected) {
    return { tone: "warning", icon: "wifi-off", message: "Accepting needs a connection." };
  }
  if (fit.status === "clash") return clashNotice(fit);
  const setback = setbackOf(attempt.outcome);
  return setback && { tone: "danger", message: setback };
}

const clashNotice = ({ other }) => ({ tone: "danger", icon: "slash", message: clashWords(other) });

function Hint({ icon, text }) {
  return (
    <IconLine icon={icon} color={colors.warning}>
      {text}
    </IconLine>
  );
}

/**
 * Decline and Accept, under whatever the cleaner should know first. A clash greys Accept but leaves
 * it working, since the server's schedule is the one that counts.
 */
export function AcceptBar({
  job,
  attempt,
  barrier,
  fit,
  changed,
  settling,
  exit,
  nowMs,
  onAccept,
}) {
  const navigation = useNavigation();
  const connected = useConnection();
  const { busy, decline, restore } = useDecline();
  const { button: goOnline, failure } = useGoOnline();
  const { phase, outcome } = attempt;
  const notice = noticeOf({ attempt, barrier, fit, connected, failure });
  const clash = fit.status === "clash";
  const retry = Boolean(setbackOf(outcome));
  const possible = !barrier && !clash && connected;
  const insteadOfAccept = {
    offline: goOnline,
    ineligible: { label: exit.label, onPress: exit.go },
  }[phase ? null : barrier?.kind];

  return (
    <>
      {notice && <Notice {...notice} />}
      {possible && changed && <Hint icon="edit-3" text="Check the changes before you accept." />}
      {possible && fit.status === "tight" && (
        <Hint icon="alert-triangle" text={verdictOf(job, fit, fit.other && [fit.other]).label} />
      )}
      {possible && isLateCancel(job, nowMs) && <Hint icon="clock" text={LATE_CANCEL_WARNING} />}
      {insteadOfAccept ? (
        <Button {...insteadOfAccept} />
      ) : (
        <View style={styles.buttons}>
          <Button
            label={job.declined ? "Bring back" : "Decline"}
            variant="secondary"
            busy={busy}
            disabled={!connected || Boolean(phase)}
            onPress={() => (job.declined ? restore(job) : decline(job, () => navigation.goBack()))}
          />
          <Button
            label={PHASE_LABELS[phase] ?? (retry ? "Try again" : "Accept")}
            icon={barrier?.icon ?? (clash ? "slash" : retry ? "refresh-cw" : "check")}
            variant={clash ? "secondary" : "go"}
            busy={Boolean(phase)}
            disabled={!phase && (!connected || Boolean(barrier) || settling || busy)}
            onPress={onAccept}
            style={styles.accept}
          />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: "row", flexWrap: "wrap", gap: spacing.sm },
  accept: { flexGrow: 1, minHeight: 52 },
});
