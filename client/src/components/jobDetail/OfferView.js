import { useNavigation } from "@react-navigation/native";
import { useEffect, useRef, useState } from "react";
import { useConnection } from "../../hooks/useConnection";
import { ConfirmDialog, Notice, Screen, Text } from "../shared";
import { TRAVEL_NOTE } from "../timeline/wording";
import { AcceptBar } from "./AcceptBar";
import { clashWords, currentFit, tightWords } from "./standing";
import { AreaCard, ChecklistCard, NotesCard } from "./tiles/DetailCards";
import { OfferSummary } from "./tiles/OfferSummary";
import { YourDay } from "./tiles/YourDay";
import { useChanges } from "./useChanges";

function Changes({ changes }) {
  const lines = changes.length ? changes : ["Pay, time and area are the same as before."];
  return (
    <Notice tone="warning" icon="edit-3" title="This job changed">
      {lines.map((line) => (
        <Text key={line} variant="small">
          {line}
        </Text>
      ))}
    </Notice>
  );
}

/** An open offer: its facts, how it sits in the day, and the buttons. */
export function OfferView({ job, attempt, barrier, heldQuery, position, exit, nowMs }) {
  const navigation = useNavigation();
  const connected = useConnection();
  const heldJobs = heldQuery.data;
  const { changes, settling } = useChanges(job);
  const [asking, setAsking] = useState(false);
  const scroll = useRef(null);

  const fit = currentFit(job, { heldJobs, position, nowMs });
  const refusal = attempt.outcome?.refusal;
  const changed = changes.length > 0 || refusal?.body.detail === "changed";
  const clashing = heldJobs?.find(({ id }) => id === refusal?.body.jobId);
  // The question was about the terms and the schedule of that moment.
  if (asking && (settling || barrier || !connected || fit.status !== "tight")) setAsking(false);

  useEffect(() => {
    if (changed) scroll.current?.scrollTo({ y: 0 });
  }, [changed, settling]);

  function accept() {
    setAsking(false);
    attempt.accept(job);
  }

  function openClashingJob() {
    attempt.dismiss();
    navigation.push("ActiveJob", { jobId: clashing.id });
  }

  const footer = (
    <AcceptBar
      {...{ job, attempt, barrier, fit, changed, settling, exit, nowMs }}
      onAccept={fit.status === "tight" ? () => setAsking(true) : accept}
    />
  );
  return (
    <Screen ref={scroll} footer={footer}>
      {changed && <Changes changes={changes} />}
      <OfferSummary job={job} nowMs={nowMs} />

      <NotesCard job={job} />
      <YourDay job={job} fit={fit} heldQuery={heldQuery} />
      <AreaCard job={job} position={position} />
      <ChecklistCard job={job} />

      {asking && (
        <ConfirmDialog
          visible
          title="Travel looks tight"
          message={`${tightWords(job, fit, { position, nowMs })} ${TRAVEL_NOTE}`}
          confirmLabel="Accept anyway"
          cancelLabel="Not now"
          onConfirm={accept}
          onCancel={() => setAsking(false)}
        />
      )}
      <ConfirmDialog
        visible={refusal?.code === "overlap"}
        title="You can't take both"
        message={clashWords(clashing)}
        confirmLabel="See that job"
        cancelLabel="Close"
        onConfirm={clashing && openClashingJob}
        onCancel={attempt.dismiss}
      />
    </Screen>
  );
}
