import { useState } from "react";
import { DayStrip } from "../filters/DayStrip";
import { FilterSheet } from "../filters/FilterSheet";
import { DragSheet } from "./DragSheet";
import { OfferList } from "./lists/OfferList";
import { SheetActions } from "./SheetActions";
import { SheetTitle } from "./SheetTitle";
import { useListStatus } from "./useListStatus";

/** The offers under a header that drags. The list scrolls at every height, so the map can stay. */
export function OffersSheet(props) {
  const { search, stops, stop, selection, onStop, onSelectRow } = props;
  const [filtersOpen, setFiltersOpen] = useState(false);
  const openFilters = () => setFiltersOpen(true);
  const status = useListStatus(search);

  const handle = <SheetTitle {...status} stop={stop} onStop={onStop} />;
  const actions = (
    <SheetActions filters={search.filters} stale={status.stale} onOpenFilters={openFilters} />
  );
  return (
    <>
      <DragSheet stops={stops} stop={stop} onStop={onStop} handle={handle} actions={actions}>
        {(stops.stripFits || stop === "full") && <DayStrip search={search} />}
        <OfferList
          search={search}
          compact={stops.cramped && stop !== "full"}
          selection={selection}
          onSelectRow={onSelectRow}
          onOpenFilters={openFilters}
        />
      </DragSheet>
      {filtersOpen && <FilterSheet search={search} onClose={() => setFiltersOpen(false)} />}
    </>
  );
}
