import { saveAlertSettings, useAlertSettings } from "../../hooks/useAlertSettings";
import { useCleaner } from "../../hooks/useCleaner";
import { useForm } from "../../hooks/useForm";
import { checkMinPay, minPayText, readMinPay } from "../../utils/minPay";
import {
  Card,
  ChipGroup,
  EditScreen,
  Field,
  HoursPicker,
  QueryState,
  SwitchRow,
  Text,
} from "../shared";
import { AlertCheck } from "./AlertCheck";

const DAYS = ["Mon", "Tue", "Wed", "Thu", "Fri", "Sat", "Sun"].map((label, i) => ({
  value: i + 1,
  label,
}));

/** Hours that can be switched off, and start from `initial` when switched on. */
function OptionalHours({ label, detail, initial, value, onChange }) {
  return (
    <>
      <SwitchRow
        label={label}
        detail={detail}
        value={Boolean(value)}
        onChange={(on) => onChange(on ? initial : null)}
      />
      {value && <HoursPicker label={label} value={value} onChange={onChange} />}
    </>
  );
}

function AlertSettingsForm({ saved: { minPayMinor, ...saved } }) {
  const { currency } = useCleaner();
  const form = useForm({
    initial: { ...saved, minPay: minPayText(minPayMinor, currency) },
    checks: {
      workingDays: (days) => (days.length ? null : "Choose at least one day."),
      minPay: checkMinPay(currency),
    },
    save: ({ minPay, ...settings }) =>
      saveAlertSettings({ ...settings, minPayMinor: readMinPay(minPay, currency) }),
  });
  const bind = (name) => ({ value: form.values[name], onChange: (value) => form.set(name, value) });

  return (
    <EditScreen form={form} name="Alert settings">
      <Card rows>
        <SwitchRow
          label="Alert me to new jobs"
          detail="While you are online"
          {...bind("enabled")}
        />
      </Card>
      <Text variant="small" muted>
        Jobs outside these settings are still listed on Home. You are always told if one of your own
        jobs is cancelled.
      </Text>
      <Card title="When you work">
        <ChipGroup
          label="Working days"
          multiple
          options={DAYS}
          error={form.errors.workingDays}
          {...bind("workingDays")}
        />
        <OptionalHours
          label="Working hours"
          detail="Only jobs that fit inside them"
          initial="08:00-17:00"
          {...bind("workingHours")}
        />
      </Card>
      <Card title="What is worth an alert">
        <Field
          label={`Minimum pay (${currency})`}
          placeholder="Any amount"
          hint="For the whole job"
          inputMode="decimal"
          {...form.field("minPay")}
        />
        <OptionalHours
          label="Quiet hours"
          detail="No alerts at these times"
          initial="22:00-07:00"
          {...bind("quietHours")}
        />
      </Card>
      <AlertCheck />
    </EditScreen>
  );
}

export default function AlertSettingsScreen() {
  return (
    <QueryState query={useAlertSettings()}>
      {(saved) => <AlertSettingsForm saved={saved} />}
    </QueryState>
  );
}
