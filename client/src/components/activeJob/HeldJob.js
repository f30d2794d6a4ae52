import { CANCELLABLE, isOverdue } from "@cleaning-jobs/rules";
import { useState } from "react";
import { useNow } from "../../hooks/useNow";
import { Button, Notice, Screen } from "../shared";
import { CancelSheet } from "./modals/CancelSheet";
import { StepBar } from "./StepBar";
import { Checklist } from "./tiles/Checklist";
import { JobSummary } from "./tiles/JobSummary";
import { NotesCard } from "./tiles/NotesCard";
import { PlaceCard } from "./tiles/PlaceCard";
import { ProofPhotos } from "./tiles/ProofPhotos";
import { RefusalNotice } from "./tiles/RefusalNotice";
import { Stepper } from "./tiles/Stepper";

/** A job from accepted to in progress. */
export function HeldJob({ job, refused, proof }) {
  const nowMs = useNow();
  const [cancelling, setCancelling] = useState(false);
  const working = job.status === "in_progress";
  const overdue = isOverdue(job, nowMs) || (job.overdue && job.status === job.confirmedStatus);
  const cancellable = CANCELLABLE.includes(job.status) && !refused;
  const footer = refused ? (
    <RefusalNotice item={refused} />
  ) : (
    <StepBar job={job} proof={proof} nowMs={nowMs} />
  );

  return (
    <Screen footer={footer}>
      {overdue && (
        <Notice
          tone="warning"
          icon="clock"
          title="This job is overdue"
          message="You can still finish it. If you do not, we will settle it with the client."
        />
      )}
      <JobSummary job={job} nowMs={nowMs}>
        <Stepper status={job.status} />
      </JobSummary>
      {working && <Checklist job={job} ticks={proof.checklistDone} editable={!refused} />}
      {working && <ProofPhotos job={job} {...proof} editable={!refused} />}
      <PlaceCard job={job} />
      <NotesCard job={job} />
      {!working && <Checklist job={job} />}
      {cancellable && (
        <Button label="Cancel job" variant="dangerText" onPress={() => setCancelling(true)} />
      )}
      {cancellable && (
        <CancelSheet job={job} visible={cancelling} onClose={() => setCancelling(false)} />
      )}
    </Screen>
  );
}
