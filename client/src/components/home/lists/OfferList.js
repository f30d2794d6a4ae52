import { fitOf, MINUTE, slotOf, toMs } from "@cleaning-jobs/rules";
import { memo, useEffect, useMemo, useRef } from "react";
import { FlatList, StyleSheet, View } from "react-native";
import { useOfferList, useOffersAt } from "../../../hooks/useOffers";
import { SCROLLER_TAB } from "../../../services/styles/browser";
import { radius, shadows, spacing } from "../../../services/styles/theme";
import { spotKey } from "../../map/clusters";
import { JobTile } from "../../offers/JobTile";
import { Button } from "../../shared";
import { EmptyList } from "./EmptyList";
import { ListScope } from "./ListScope";
import { useRowActions } from "./useRowActions";
import { useSteadyRows } from "./useSteadyRows";

const NEW_FOR_MS = 2 * MINUTE;
const idOf = (job) => job.id;

/** The verdict is worked out here, so it changes the moment that the schedule does. */
const Row = memo(function Row({ job, search: { cleaner, heldJobs, nowMs }, ...props }) {
  return (
    <JobTile
      {...props}
      job={job}
      heldJobs={heldJobs}
      nowMs={nowMs}
      fit={heldJobs ? fitOf(slotOf(job), cleaner, nowMs) : job.fit}
      isNew={nowMs - toMs(job.postedAt) < NEW_FOR_MS}
      style={styles.row}
    />
  );
});

/** The list with the jobs of a tapped pin brought to its top, loaded or not. */
function usePinnedFirst(jobs, pinned, search) {
  const atPin = useOffersAt(pinned, search);
  const fetched = atPin.query.data ? atPin.jobs : null;
  const ordered = useMemo(() => {
    if (!pinned) return jobs;
    const isHere = (job) => job.lat === pinned.lat && job.lng === pinned.lng;
    return [...(fetched ?? jobs.filter(isHere)), ...jobs.filter((job) => !isHere(job))];
  }, [jobs, pinned, fetched]);
  return [ordered, pinned && `${spotKey(pinned)} ${Boolean(fetched)}`];
}

/** The paged list of offers. Its rows never move under a finger. */
export function OfferList(props) {
  const { search, compact, selection, onSelectRow, onOpenFilters } = props;
  const list = useRef(null);
  const { jobs, arrivals, query } = useOfferList(search);
  const [ordered, pinKey] = usePinnedFirst(jobs, selection?.pinned, search);
  const listKey = `${search.key} ${pinKey} ${query.isPending || query.isPlaceholderData}`;
  const steady = useSteadyRows(ordered, arrivals, listKey);
  const { rows, gone, waiting } = steady;
  const { open, action } = useRowActions(search.filters.declined, onSelectRow);

  useEffect(() => list.current.scrollToOffset({ offset: 0, animated: false }), [listKey]);

  const renderItem = ({ item: job }) => {
    const selected =
      Boolean(selection) &&
      (selection.jobId ? selection.jobId === job.id : spotKey(job) === spotKey(selection.point));
    const state = { selected, gone: gone.has(job.id) };
    return <Row job={job} search={search} action={action} onPress={open} {...state} />;
  };

  function showWaiting() {
    const index = ordered.indexOf(waiting[0]);
    steady.catchUp();
    requestAnimationFrame(() => list.current?.scrollToIndex({ index, viewOffset: spacing.sm }));
  }

  const canPage = query.hasNextPage && !query.isPlaceholderData;
  const loadMore = () => canPage && query.fetchNextPage({ cancelRefetch: false });
  // A refresh swallows a call for the next page, so the call is made again when it ends.
  const wantedBeyond = useRef(null);
  const { isFetching, isError } = query;
  const pageCount = query.data?.pages.length;
  const reachEnd = () => {
    wantedBeyond.current = `${listKey} ${pageCount}`;
    if (!isError) loadMore();
  };
  useEffect(() => {
    if (!isFetching && !isError && wantedBeyond.current === `${listKey} ${pageCount}`) loadMore();
  });

  return (
    <View style={styles.frame} {...steady.touchProps}>
      <FlatList
        ref={list}
        aria-label="Offers"
        role="group"
        tabIndex={SCROLLER_TAB}
        data={rows}
        keyExtractor={idOf}
        renderItem={renderItem}
        initialNumToRender={3}
        maxToRenderPerBatch={4}
        windowSize={5}
        strictMode
        scrollEventThrottle={32}
        onEndReached={reachEnd}
        onEndReachedThreshold={2}
        onScrollToIndexFailed={({ index, averageItemLength }) =>
          list.current.scrollToOffset({ offset: index * averageItemLength })
        }
        {...steady.scrollProps}
        contentContainerStyle={styles.content}
        ListHeaderComponent={<ListScope search={search} />}
        ListEmptyComponent={
          <EmptyList
            search={search}
            query={query}
            compact={compact}
            onOpenFilters={onOpenFilters}
          />
        }
        ListFooterComponent={
          canPage ? (
            <Button
              variant="text"
              label={query.isFetchNextPageError ? "More jobs didn't load. Try again" : "More jobs"}
              busy={query.isFetchingNextPage}
              onPress={loadMore}
            />
          ) : null
        }
      />
      <View aria-live="polite" style={styles.floating}>
        {waiting.length > 0 && (
          <Button
            compact
            icon="bell"
            label={`${waiting.length} new`}
            onPress={showWaiting}
            style={styles.chip}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1 },
  content: { paddingHorizontal: spacing.md, paddingTop: spacing.sm, paddingBottom: spacing.xs },
  row: { marginBottom: spacing.sm + 2 },
  floating: { position: "absolute", top: spacing.xs, alignSelf: "center" },
  chip: { paddingHorizontal: spacing.lg, borderRadius: radius.full, ...shadows.raised },
});
