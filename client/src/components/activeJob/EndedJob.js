import { isAccessOpen } from "@cleaning-jobs/rules";
import { useMarkClient } from "../../hooks/useClients";
import { useNow } from "../../hooks/useNow";
import { showTab } from "../../navigation/navigationRef";
import { formatMoney } from "../../utils/format";
import { Button, Card, Notice, Screen, SwitchRow } from "../shared";
import { JobSummary } from "./tiles/JobSummary";
import { NotesCard } from "./tiles/NotesCard";
import { PlaceCard } from "./tiles/PlaceCard";
import { ProofPhotos } from "./tiles/ProofPhotos";
import { RefusalNotice } from "./tiles/RefusalNotice";
import { Stepper } from "./tiles/Stepper";
import { cancelledTitle } from "./wording";

/** Pay is never shown as earned before the server has said so. */
function Completion({ job, confirmed, sending }) {
  const pay = formatMoney(job.payAmountMinor, job.currency);
  if (!confirmed && sending) {
    const message = `Your ${pay} is added to Earnings once your photos are in.`;
    return <Notice icon="upload-cloud" title="Sending your work" message={message} />;
  }
  if (!confirmed) {
    const message = `Your ${pay} is added to Earnings once this reaches us. It sends by itself while the app is open.`;
    return (
      <Notice tone="warning" icon="upload-cloud" title="Saved on this phone" message={message} />
    );
  }
  return (
    <Notice
      tone="success"
      title="Job completed"
      message={`${pay} was added to your earnings.`}
      action={{ label: "See earnings", onPress: () => showTab("Earnings") }}
    />
  );
}

function Cancellation({ job, confirmed, worked }) {
  const lines = [
    job.cancelReason && `Reason: ${job.cancelReason}`,
    !confirmed && "This is saved on your phone, and takes effect when it reaches us.",
    job.cancelledBy === "client" && "This does not count against you.",
    worked && "We keep the work that you recorded, and will review it for payment.",
  ];
  const message = lines.filter(Boolean).join("\n");
  return <Notice tone="neutral" icon="x-circle" title={cancelledTitle(job)} message={message} />;
}

function Favourite({ job: { clientId, client } }) {
  const marking = useMarkClient(clientId, client);
  const wanted = marking.isPending ? marking.variables : marking.data;
  return (
    <Card rows>
      <SwitchRow
        label="Favourite client"
        detail={`Keeps ${client.firstName} in your Clients list`}
        value={(wanted ?? client).favourite}
        disabled={marking.isPending}
        onChange={(favourite) => marking.mutate({ favourite })}
      />
    </Card>
  );
}

/** A job that is completed or cancelled, on the server or so far only on this phone. */
export function EndedJob({ job, unsent, refused, sending }) {
  const nowMs = useNow();
  const open = isAccessOpen(job, nowMs);
  const completed = job.status === "completed";
  const confirmed = job.confirmedStatus === job.status;
  const photoIds = unsent.filter(({ proof }) => proof).map(({ id }) => id);
  const photoUrls = job.proof?.photoUrls ?? [];
  const hasPhotos = photoIds.length + photoUrls.length > 0;
  const footer = refused ? (
    <RefusalNotice item={refused} />
  ) : (
    <Button label="Find more jobs" onPress={() => showTab("Home")} />
  );

  return (
    <Screen footer={footer}>
      {completed ? (
        <Completion job={job} confirmed={confirmed} sending={sending} />
      ) : (
        <Cancellation job={job} confirmed={confirmed} worked={hasPhotos} />
      )}
      <JobSummary job={job} nowMs={nowMs}>
        {completed && <Stepper status={job.status} />}
      </JobSummary>
      {completed && confirmed && <Favourite job={job} />}
      <PlaceCard job={job} withdrawn={!open} />
      {open && <NotesCard job={job} />}
      {hasPhotos && <ProofPhotos job={job} photoIds={photoIds} photoUrls={photoUrls} />}
    </Screen>
  );
}
