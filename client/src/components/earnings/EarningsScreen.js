import { FlatList, StyleSheet, View } from "react-native";
import { useCleaner } from "../../hooks/useCleaner";
import { useEarnings } from "../../hooks/useEarnings";
import { useReload } from "../../hooks/useReload";
import { SCROLLER_TAB } from "../../services/styles/browser";
import { spacing } from "../../services/styles/theme";
import { formatMoney } from "../../utils/format";
import { PayoutNotice } from "../profile/PayoutNotice";
import {
  Button,
  EmptyState,
  FieldError,
  Notice,
  QueryState,
  Screen,
  StaleNotice,
  Text,
} from "../shared";
import { PayoutList } from "./lists/PayoutList";
import { WeekTotals } from "./lists/WeekTotals";
import { EarningTile } from "./tiles/EarningTile";
import { TotalCards } from "./tiles/TotalCards";

const QUERIES = ["earnings", "payouts"];

function Overview({ query, timeZone }) {
  const { earnings, weeks, pendingMinor, paidMinor, heldMinor, currency } = query.data;
  return (
    <View style={styles.stack}>
      <StaleNotice query={query} />
      <TotalCards pendingMinor={pendingMinor} paidMinor={paidMinor} currency={currency} />
      {heldMinor > 0 && (
        <Notice
          tone="warning"
          icon="pause-circle"
          title={`${formatMoney(heldMinor, currency)} is held`}
          message="It returns to pending if the client's dispute is released."
        />
      )}
      <PayoutNotice />
      {earnings.length > 0 && (
        <>
          <WeekTotals weeks={weeks} currency={currency} timeZone={timeZone} />
          <PayoutList timeZone={timeZone} />
          <Text variant="heading" role="heading" style={styles.heading}>
            By job
          </Text>
        </>
      )}
    </View>
  );
}

function MoreEarnings({ query }) {
  if (!query.hasNextPage) return null;
  return (
    <View style={styles.stack}>
      <FieldError message={query.isFetchNextPageError && query.error.message} />
      <Button
        variant="secondary"
        label="Show earlier jobs"
        busy={query.isFetchingNextPage}
        onPress={() => query.fetchNextPage()}
      />
    </View>
  );
}

export default function EarningsScreen({ navigation }) {
  const { timeZone } = useCleaner();
  const query = useEarnings();
  const pullToRefresh = useReload(QUERIES);
  return (
    <Screen scroll={false}>
      <QueryState query={query}>
        {({ earnings }) => (
          <FlatList
            {...pullToRefresh}
            tabIndex={SCROLLER_TAB}
            contentContainerStyle={[styles.stack, styles.list]}
            data={earnings}
            renderItem={({ item }) => <EarningTile earning={item} timeZone={timeZone} />}
            ListHeaderComponent={<Overview query={query} timeZone={timeZone} />}
            ListFooterComponent={<MoreEarnings query={query} />}
            ListEmptyComponent={
              <EmptyState
                icon="credit-card"
                title="No earnings yet"
                message="Complete a job, and its pay appears here."
                action={{ label: "Find jobs", onPress: () => navigation.navigate("Home") }}
              />
            }
          />
        )}
      </QueryState>
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { flexGrow: 1, padding: spacing.gutter },
  stack: { gap: spacing.md },
  heading: { marginTop: spacing.sm },
});
