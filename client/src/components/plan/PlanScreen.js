import { localTime, parseHours } from "@cleaning-jobs/rules";
import { useState } from "react";
import { useCleaner } from "../../hooks/useCleaner";
import { useNow } from "../../hooks/useNow";
import { useSummaryQuery } from "../../hooks/useOffers";
import { useOnline } from "../../hooks/useOnline";
import { offerChoices } from "../../services/offers/offerChoices";
import { GoOnline } from "../online/GoOnline";
import { Loading, Screen } from "../shared";
import { spanOf } from "../timeline/layout";
import { DayPlan } from "./DayPlan";
import { PlanChoices } from "./PlanChoices";

const NO_FILTERS = {};

/** One offer left over at the end of today is no reason to open on today. */
function firstWorthPlanning(counts) {
  const days = [...counts.keys()];
  return days.find((day) => counts.get(day) > 1) ?? days[0];
}

/** Opens on the day that was asked for, or else on one with offers, and in Home's hours. */
export default function PlanScreen({ route }) {
  const { timeZone } = useCleaner();
  const { online } = useOnline();
  const today = localTime(useNow(), timeZone).day;
  const summary = useSummaryQuery(NO_FILTERS, online);
  const counts = new Map(summary.data?.days.map(({ day, count }) => [day, count]));
  const [chosenDay, setDay] = useState(route.params?.day);
  const [hours, setHours] = useState(() => offerChoices.get().hours);
  if (!chosenDay && online && !summary.isPending) setDay(firstWorthPlanning(counts) ?? today);

  if (!online) {
    return (
      <Screen>
        <GoOnline
          title="Go online to plan your day"
          message="We pick the best-paying jobs that fit together, and around those that you hold."
        />
      </Screen>
    );
  }
  if (!chosenDay) return <Loading />;

  const day = chosenDay < today ? today : chosenDay;
  return (
    <>
      <PlanChoices {...{ today, day, hours, counts }} onDay={setDay} onHours={setHours} />
      <DayPlan
        key={`${day} ${hours}`}
        day={day}
        timeZone={timeZone}
        span={spanOf(day, timeZone, hours ? parseHours(hours) : undefined)}
        onAnyHours={hours && (() => setHours(null))}
      />
    </>
  );
}
