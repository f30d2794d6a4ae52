import { LIMITS } from "@cleaning-jobs/rules";
import { useCleaner } from "../../../hooks/useCleaner";
import { useConnection } from "../../../hooks/useConnection";
import { useForm } from "../../../hooks/useForm";
import { useNow } from "../../../hooks/useNow";
import { queueStep } from "../../../services/offline/workActions";
import { filledIn } from "../../../utils/checks";
import { Button, Field, FieldError, Notice, Sheet } from "../../shared";
import { cancelVerdict } from "../wording";

const checkReason = filledIn("Say why you are cancelling.", LIMITS.chars.reason);

/** Says whether cancelling will count, and takes the reason. Closing it keeps what was typed. */
export function CancelSheet({ job, visible, onClose }) {
  const verdict = cancelVerdict(job, useCleaner(), useNow());
  const connected = useConnection();
  const form = useForm({
    initial: { reason: "" },
    checks: { reason: checkReason },
    save: ({ reason }) => queueStep(job.id, { type: "cancelled", reason: reason.trim() }),
  });
  return (
    <Sheet
      visible={visible}
      title="Cancel this job?"
      onClose={onClose}
      footer={
        <>
          <FieldError message={form.failure} />
          <Button label="Yes, cancel job" variant="danger" busy={form.busy} onPress={form.submit} />
        </>
      }
    >
      <Notice {...verdict} />
      {!connected && (
        <Notice
          tone="warning"
          icon="wifi-off"
          message="With no connection this is sent later. Whether it is late is judged when it arrives."
        />
      )}
      <Field label="Reason" multiline {...form.field("reason")} />
    </Sheet>
  );
}
