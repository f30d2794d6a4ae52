import { useDeferredValue } from "react";
import { StyleSheet, View } from "react-native";
import { useCleaner } from "../../hooks/useCleaner";
import { useCleaningTypes } from "../../hooks/useCleaningTypes";
import { spacing } from "../../services/styles/theme";
import { plural } from "../../utils/format";
import { Button, ChipGroup, Field, FieldError, Sheet, SwitchRow } from "../shared";
import { HoursGroup, ReachGroup, SuburbGroup } from "./groups";
import { DISTANCES_KM, SORTS } from "./options";
import { useFilterDraft } from "./useFilterDraft";

const SORT_OPTIONS = Object.entries(SORTS).map(([value, { label }]) => ({ value, label }));

function applyLabel({ reachChanged, total }) {
  if (reachChanged) return "Save and show jobs";
  return total == null ? "Show jobs" : `Show ${plural(total, "job")}`;
}

function FilterGroups({ form }) {
  const { currency } = useCleaner();
  const types = (useCleaningTypes().data ?? []).map(({ id, name }) => ({ value: id, label: name }));
  const { draft, filters, reach, change } = form;
  const distances = DISTANCES_KM.filter((km) => km < reach.radiusKm);
  const ownTypes = types.filter(({ value }) => reach.cleaningTypes.includes(value));
  return (
    <>
      <HoursGroup value={draft.hours} onChange={(hours) => change({ hours })} />
      <SwitchRow
        label="Fits my schedule"
        detail="Hide jobs that clash with one you hold"
        value={draft.fits}
        onChange={(fits) => change({ fits })}
      />
      {distances.length > 0 && (
        <ChipGroup
          label="Distance"
          options={[
            { value: null, label: "Any" },
            ...distances.map((km) => ({ value: km, label: `Within ${km} km` })),
          ]}
          value={filters.maxKm ?? null}
          onChange={(maxKm) => change({ maxKm })}
        />
      )}
      <SuburbGroup
        counted={form.suburbs}
        value={draft.suburbs}
        onChange={(suburbs) => change({ suburbs })}
      />
      {(ownTypes.length > 1 || filters.types) && (
        <ChipGroup
          multiple
          label="Type"
          options={ownTypes}
          value={draft.types}
          onChange={(chosen) => change({ types: chosen })}
        />
      )}
      <Field
        label={`Minimum pay (${currency})`}
        placeholder="Any"
        inputMode="decimal"
        maxLength={12}
        value={form.payText}
        error={form.errors.pay}
        onChangeText={form.setPayText}
      />
      <SwitchRow
        label="Declined jobs"
        detail="Show only those, to bring one back"
        value={draft.declined}
        onChange={(declined) => change({ declined })}
      />
      <ReachGroup types={types} value={reach} error={form.errors.reach} onChange={form.setReach} />
    </>
  );
}

/** Sorting and filters. Nothing changes on Home until they are applied. */
export function FilterSheet({ search, onClose }) {
  const form = useFilterDraft(search, onClose);
  const { draft, change } = form;
  // The sheet answers the tap with its first group, and the rest follow a moment later.
  const whole = useDeferredValue(true, false);

  const footer = (
    <>
      <FieldError message={form.problem} />
      <View style={styles.actions}>
        <Button label="Clear" variant="secondary" onPress={form.clear} />
        <Button
          label={applyLabel(form)}
          busy={form.saving}
          onPress={form.apply}
          style={styles.apply}
        />
      </View>
    </>
  );
  return (
    <Sheet visible title="Filters" onClose={onClose} footer={whole && footer}>
      <ChipGroup
        label="Sort by"
        options={SORT_OPTIONS}
        value={draft.sort}
        onChange={(sort) => change({ sort })}
      />
      {whole ? <FilterGroups form={form} /> : <View style={styles.rest} />}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: "row", gap: spacing.sm },
  apply: { flex: 1 },
  rest: { height: 900 },
});
