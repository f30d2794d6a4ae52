/** Keyset paging: a cursor says where the last page ended, so rows that come and go shift nothing. */
const { z } = require("zod");
const { LIMITS } = require("#rules");
const { instant, query, readWith, uuid } = require("./fields");

const limitField = query
  .number(z.int().min(1))
  .transform((limit) => Math.min(limit, LIMITS.pageSize.max))
  .default(LIMITS.pageSize.initial);

/** An optional `cursor` field whose content matches `schema`. */
function cursorField(schema) {
  const read = (cursor) => {
    try {
      return schema.parse(JSON.parse(Buffer.from(cursor, "base64url")));
    } catch {
      return null;
    }
  };
  return readWith(read, "is not one that this list gave").optional();
}

/** The cursor of a list whose places are `[time, id]`. */
const timeCursor = cursorField(z.tuple([instant, uuid]));

const NO_ID = "00000000-0000-0000-0000-000000000000";
/** Where a list of `[time, id]` places starts, when it runs forward and when it runs backward. */
const BEFORE_ALL = ["-infinity", NO_ID];
const AFTER_ALL = ["infinity", NO_ID];

/** Cuts `limit + 1` fetched rows to a page. `placeOf` gives a row's content for the cursor. */
function toPage(rows, limit, placeOf) {
  if (rows.length <= limit) return { rows, nextCursor: null };
  const place = JSON.stringify(placeOf(rows[limit - 1]));
  return { rows: rows.slice(0, limit), nextCursor: Buffer.from(place).toString("base64url") };
}

module.exports = { BEFORE_ALL, AFTER_ALL, limitField, cursorField, timeCursor, toPage };
