import { useMutation } from "@tanstack/react-query";
import { useState } from "react";

/**
 * A form's values, errors and saving. What was typed stays through every failure.
 * @param draft values that were typed earlier and not saved, to show in place of `initial`
 * @param checks `{ name: (value) => message }`, where no message means that the value is fine
 * @param save takes the values once every check passes, and resolves when they are stored
 */
export function useForm({ initial, draft, checks = {}, save, onSaved }) {
  const [start] = useState(initial);
  const [values, setValues] = useState(draft ?? initial);
  const [problems, setProblems] = useState({});
  const saving = useMutation({ mutationFn: save, gcTime: 0 });

  const refusal = saving.error;
  const refusedField = refusal?.field in values ? refusal.field : null;
  const errors = refusedField ? { ...problems, [refusedField]: refusal.message } : problems;

  function set(name, value) {
    setValues((last) => ({ ...last, [name]: value }));
    setProblems((last) => ({ ...last, [name]: null }));
    if (refusal) saving.reset();
  }

  function submit() {
    if (saving.isPending) return;
    const found = Object.entries(checks).map(([name, check]) => [name, check(values[name])]);
    setProblems(Object.fromEntries(found));
    if (found.some(([, message]) => message)) return;
    saving.mutate(values, { onSuccess: (result) => onSaved?.(result) });
  }

  return {
    values,
    errors,
    set,
    submit,
    busy: saving.isPending,
    saved: saving.isSuccess,
    /** A failure that belongs to no one field. */
    failure: refusal && !refusedField ? refusal.message : null,
    dirty: JSON.stringify(values) !== JSON.stringify(start),
    /** Props for a `Field`. */
    field: (name) => ({
      value: values[name],
      error: errors[name],
      onChangeText: (text) => set(name, text),
    }),
  };
}
