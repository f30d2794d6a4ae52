import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useEffect, useEffectEvent, useState } from "react";
import { useToast } from "../../hooks/useToast";
import { Button } from "./Button";
import { ConfirmDialog } from "./ConfirmDialog";
import { FieldError } from "./Field";
import { Screen } from "./Screen";

/** A screen around a `useForm`. It closes once saved, and asks before it drops unsaved changes. */
export function EditScreen({ form, name, children }) {
  const navigation = useNavigation();
  const toast = useToast();
  const [leaving, setLeaving] = useState(null);
  usePreventRemove(form.dirty && !form.saved, ({ data }) => setLeaving(data.action));

  const close = useEffectEvent(() => {
    toast(`${name} saved`);
    navigation.goBack();
  });
  useEffect(() => void (form.saved && close()), [form.saved]);

  const marked = Object.values(form.errors).some(Boolean) && "Check what is marked above.";
  const footer = (
    <>
      <FieldError message={form.failure ?? marked} />
      <Button label="Save" busy={form.busy} onPress={form.submit} />
    </>
  );
  return (
    <Screen footer={footer}>
      {children}
      <ConfirmDialog
        danger
        visible={Boolean(leaving)}
        title="Discard your changes?"
        confirmLabel="Discard"
        cancelLabel="Keep editing"
        onConfirm={() => navigation.dispatch(leaving)}
        onCancel={() => setLeaving(null)}
      />
    </Screen>
  );
}
