/** The heights at which the sheet rests. */
export const HEADER_HEIGHT = 56;
export const SETTLE_MS = 200;

const STRIP_HEIGHT = 52;
const TALLEST_TILE = 144;
const EMPTY_STATE_HEIGHT = 250;
const SMALLEST_MAP = 140;

/**
 * `half` follows the phone's height rather than the room, so that a banner that comes or goes does
 * not move the rows. `stripFits` and `cramped` say what there is room for at that height.
 * @param room the height under the switch and the next held job
 */
export function sheetStops(room, phoneHeight) {
  const withTile = HEADER_HEIGHT + TALLEST_TILE;
  const stripFits = room >= SMALLEST_MAP + STRIP_HEIGHT + withTile;
  const wanted = stripFits ? Math.max(withTile + STRIP_HEIGHT, phoneHeight * 0.44) : withTile;
  const full = Math.max(room, HEADER_HEIGHT + 2);
  const half = Math.min(Math.round(wanted), full - 1);
  const cramped = half < HEADER_HEIGHT + STRIP_HEIGHT + EMPTY_STATE_HEIGHT;
  return { low: HEADER_HEIGHT, half, full, stripFits, cramped };
}

export function nearestStop(stops, height) {
  const away = (name) => Math.abs(stops[name] - height);
  return ["low", "half", "full"].reduce((best, name) => (away(name) < away(best) ? name : best));
}
