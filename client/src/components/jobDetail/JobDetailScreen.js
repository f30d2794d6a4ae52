import { useDeferredValue } from "react";
import { useAccept } from "../../hooks/useAccept";
import { useCleaner } from "../../hooks/useCleaner";
import { useHeldJobs } from "../../hooks/useHeldJobs";
import { useNow } from "../../hooks/useNow";
import { useOfferDetail } from "../../hooks/useOfferDetail";
import { useOnline } from "../../hooks/useOnline";
import { showTab } from "../../navigation/navigationRef";
import { isOwn } from "../../services/accepting/jobCache";
import { GoOnline } from "../online/GoOnline";
import { backToPlan } from "../plan/BackToPlan";
import { EmptyState, QueryState, Screen } from "../shared";
import { FirstGlance } from "./FirstGlance";
import { JobGone } from "./JobGone";
import { JobWon } from "./JobWon";
import { OfferView } from "./OfferView";
import { barrierOf, whyGone } from "./standing";

const TO_HOME = { label: "Back to offers", go: () => showTab("Home") };
const TO_PLAN = { label: "Back to plan", go: backToPlan };

/** The server's latest word against the job. Any fresher sight of the offer outranks it. */
function refusalOf(query, outcome) {
  const { error, errorUpdatedAt, dataUpdatedAt, isFetchedAfterMount } = query;
  const read = isFetchedAfterMount && error && !error.isRetryable ? error : null;
  const fresh = outcome?.refusal && outcome.at > Math.max(dataUpdatedAt, read ? errorUpdatedAt : 0);
  return fresh ? outcome.refusal : read;
}

function JobDetail({ jobId, fromPlan, navigation }) {
  const query = useOfferDetail(jobId);
  const attempt = useAccept(jobId);
  const cleaner = useCleaner();
  const { online, position } = useOnline();
  const heldQuery = useHeldJobs();
  const nowMs = useNow();
  const job = query.data;
  const listed = heldQuery.data?.some(({ id }) => id === jobId);
  const own = Boolean(listed || (job && isOwn(job)));
  const exit = fromPlan ? TO_PLAN : TO_HOME;

  function openOwnJob() {
    attempt.noteShownAsWon();
    navigation.replace("ActiveJob", { jobId, ...(fromPlan && { fromPlan }) });
  }
  if (own) return <JobWon justNow={attempt.tried} onDone={openOwnJob} />;

  const refusal = refusalOf(query, attempt.outcome);
  // The start can pass while an accept is in doubt, and the job may be the cleaner's all the same.
  const gone = whyGone(refusal, attempt.phase ? null : job, nowMs);
  if (gone) return <JobGone reason={gone} exit={exit} />;

  const barrier = barrierOf({ refusal, online, cleaner, nowMs });
  if (job) return <OfferView {...{ job, attempt, barrier, heldQuery, position, exit, nowMs }} />;
  if (!refusal || !barrier) return <QueryState query={query} />;
  const { kind, ...words } = barrier;
  return (
    <Screen>
      {kind === "offline" ? (
        <GoOnline {...words} />
      ) : (
        <EmptyState {...words} tone="warning" action={{ label: exit.label, onPress: exit.go }} />
      )}
    </Screen>
  );
}

/** An offer in full, and the only place to accept it. The cleaner's own job opens as Active Job. */
export default function JobDetailScreen({ route: { params }, navigation }) {
  // The pay answers the tap, and the rest follows a moment later.
  const whole = useDeferredValue(true, false);
  if (!whole) return <FirstGlance jobId={params.jobId} />;
  return <JobDetail key={params.jobId} {...params} navigation={navigation} />;
}
