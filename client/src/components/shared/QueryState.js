import { ActivityIndicator, StyleSheet } from "react-native";
import { colors, spacing } from "../../services/styles/theme";
import { EmptyState } from "./EmptyState";

export function Loading() {
  return (
    <ActivityIndicator
      aria-label="Loading"
      size="large"
      color={colors.brand}
      style={styles.loading}
    />
  );
}

function LoadFailed({ error, onRetry, busy }) {
  return (
    <EmptyState
      icon={error.isNoConnection ? "wifi-off" : "alert-triangle"}
      tone="warning"
      title="This didn't load"
      message={error.message}
      action={{ label: "Try again", icon: "refresh-cw", busy, onPress: () => onRetry() }}
    />
  );
}

/** Shows `children(data)` once a query has data, and until then a spinner or the failure. */
export function QueryState({ query, children }) {
  if (query.data !== undefined) return children(query.data);
  if (!query.error) return <Loading />;
  return <LoadFailed error={query.error} onRetry={query.refetch} busy={query.isFetching} />;
}

const styles = StyleSheet.create({ loading: { flexGrow: 1, padding: spacing.xxl } });
