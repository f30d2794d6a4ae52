import { useRef, useState } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { colors, sizes, spacing } from "../../services/styles/theme";
import { formatHours, formatNearCalendarDay, plural } from "../../utils/format";
import { comingDays } from "../filters/comingDays";
import { HoursGroup } from "../filters/groups";
import { Button, Chip, Icon, Sheet, Text, Touchable } from "../shared";

// How much of the day before stays in sight, to show that the strip scrolls back.
const PEEK = 64;

function HoursSheet({ hours, onChoose, onClose }) {
  const [draft, setDraft] = useState(hours);
  const footer = <Button label="Plan these hours" onPress={() => onChoose(draft)} />;
  return (
    <Sheet visible title="When can you work?" onClose={onClose} footer={footer}>
      <HoursGroup value={draft} onChange={setDraft} />
    </Sheet>
  );
}

/** The day and the hours to plan. `counts` maps a day to its number of offers. */
export function PlanChoices({ today, counts, day, hours, onDay, onHours }) {
  const [picking, setPicking] = useState(false);
  const strip = useRef(null);
  const hoursText = hours ? formatHours(hours) : "Any time";

  function reveal({ nativeEvent: { layout } }) {
    strip.current?.scrollTo({ x: Math.max(0, layout.x - PEEK), animated: false });
  }

  function chooseHours(next) {
    setPicking(false);
    onHours(next);
  }

  return (
    <View style={styles.choices}>
      <ScrollView
        ref={strip}
        horizontal
        role="radiogroup"
        aria-label="Day to plan"
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.days}
      >
        {comingDays(today, [...counts.keys(), day]).map((one) => {
          const name = formatNearCalendarDay(one, today);
          const count = counts.get(one);
          return (
            <Chip
              key={one}
              role="radio"
              label={count ? `${name} · ${plural(count, "offer")}` : name}
              selected={one === day}
              onPress={() => onDay(one)}
              onLayout={(event) => one === day && reveal(event)}
            />
          );
        })}
      </ScrollView>
      <Touchable
        aria-label={`Change hours: ${hoursText}`}
        onPress={() => setPicking(true)}
        style={styles.hours}
      >
        <Icon name="clock" size={18} />
        <Text variant="label" style={styles.grows}>
          {hoursText}
        </Text>
        <Text variant="label" color={colors.brand}>
          Change hours
        </Text>
      </Touchable>
      {picking && (
        <HoursSheet hours={hours} onChoose={chooseHours} onClose={() => setPicking(false)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  choices: {
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
    backgroundColor: colors.surface,
  },
  days: { gap: spacing.sm, paddingHorizontal: spacing.gutter, paddingTop: spacing.sm },
  hours: {
    minHeight: sizes.target,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingHorizontal: spacing.gutter,
  },
  grows: { flex: 1 },
});
