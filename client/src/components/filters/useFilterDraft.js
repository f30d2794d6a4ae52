import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { useCleaner } from "../../hooks/useCleaner";
import { useSummaryQuery } from "../../hooks/useOffers";
import { choose, filtersOf, NO_FILTERS, offerChoices } from "../../services/offers/offerChoices";
import { refreshOffers } from "../../services/offers/offerQueries";
import { updateCleaner } from "../../services/requests/cleanerRequests";
import { checkMinPay, minPayText, readMinPay } from "../../utils/minPay";

const sameSet = (a, b) => a.length === b.length && a.every((item) => b.includes(item));

/** The sheet's choices until they are applied, and how many jobs they would show. */
export function useFilterDraft(search, onApplied) {
  const cleaner = useCleaner();
  const { currency } = cleaner;
  const [draft, setDraft] = useState(offerChoices.get);
  const [payText, setPayText] = useState(minPayText(search.filters.minPayMinor, currency));
  const [reach, setReach] = useState({
    radiusKm: cleaner.radiusKm,
    cleaningTypes: cleaner.cleaningTypes,
  });
  const [tried, setTried] = useState(false);

  const minor = readMinPay(payText, currency);
  const choices = { ...draft, minPay: minor ? { minor, currency } : null };
  const filters = filtersOf(choices, { ...cleaner, ...reach }, search.nowMs);
  const summary = useSummaryQuery(filters, search.enabled);
  const reachChanged =
    reach.radiusKm !== cleaner.radiusKm || !sameSet(reach.cleaningTypes, cleaner.cleaningTypes);
  const errors = {
    pay: checkMinPay(currency)(payText),
    reach: reach.cleaningTypes.length ? null : "Choose at least one type.",
  };

  function finish() {
    choose(choices);
    onApplied();
  }
  const saving = useMutation({
    mutationFn: () => updateCleaner(reach),
    onSuccess() {
      refreshOffers();
      finish();
    },
  });

  function apply() {
    if (errors.pay || errors.reach) setTried(true);
    else if (reachChanged) saving.mutate();
    else finish();
  }

  return {
    draft,
    filters,
    change: (changes) => setDraft((last) => ({ ...last, ...changes })),
    payText,
    setPayText,
    reach,
    setReach,
    reachChanged,
    suburbs: summary.data?.suburbs,
    total: summary.isPlaceholderData ? undefined : summary.data?.total,
    // Half-typed pay such as "80." is not yet a mistake.
    errors: { ...errors, pay: tried ? errors.pay : null },
    problem: saving.error?.message ?? (tried ? (errors.pay ?? errors.reach) : null),
    saving: saving.isPending,
    apply,
    clear() {
      setDraft((last) => ({ ...last, ...NO_FILTERS }));
      setPayText("");
    },
  };
}
