/** Finding, opening, accepting and declining offers. */
const { Router } = require("express");
const { z } = require("zod");
const { OFFER_SORTS } = require("#rules");
const { serializeOwnJob } = require("../../../serializers/jobSerializer");
const offerViews = require("../../../serializers/offerSerializer");
const { storePosition } = require("../../../services/accounts/onlineService");
const { acceptJob, setDeclined, viewJob } = require("../../../services/offers/acceptService");
const { catchUp } = require("../../../services/offers/jobFeed");
const search = require("../../../services/offers/searchService");
const clock = require("../../../utils/clock");
const { invalid } = require("../../../utils/errors");
const fields = require("../../../utils/fields");
const { cursorField, limitField } = require("../../../utils/paging");
const { cleaningTypeId } = require("./inputs");

const { hours, idParam, instant, isPairGiven, lat, lng, parse, query, uuid } = fields;

const position = { lat: query.number(lat).optional(), lng: query.number(lng).optional() };
const box = z
  .tuple([lng, lat, lng, lat].map(query.number), "must be west,south,east,north")
  .refine(([, south, , north]) => south <= north, "must have south below north");

const filters = z
  .object({
    ...position,
    from: instant,
    to: instant,
    day: z.iso.date("must be a date such as 2030-01-31"),
    hours,
    maxKm: query.number(z.number().min(0)),
    minPayMinor: query.number(z.int().min(0)),
    types: query.list(z.array(cleaningTypeId)),
    suburbs: query.list(z.array(z.string())),
    bbox: query.list(box),
    fits: query.flag,
    declined: query.flag,
  })
  .partial();

const sort = z.enum(Object.keys(OFFER_SORTS));
const listQuery = filters.extend({
  sort: sort.default("start"),
  limit: limitField,
  cursor: cursorField(
    z.object({
      sort,
      key: z.tuple([z.number(), z.number(), uuid]),
      position: z.object({ lat, lng }),
    }),
  ),
});
const planQuery = z
  .object({ ...position, from: instant, to: instant })
  .refine(({ from, to }) => to > from, { path: ["to"], message: "must be after from" });
const acceptance = z.object({ version: z.int() });

/** Brings the board up to date, and stores the position that a search came with. */
async function searcher(cleaner, { lat, lng }) {
  const [moved] = await Promise.all([
    isPairGiven({ lat, lng }, "lat", "lng") && storePosition(cleaner, { lat, lng }),
    catchUp(),
  ]);
  return moved || cleaner;
}

const offersRouter = Router().param("id", idParam("job"));

offersRouter.get("/", async (req, res) => {
  const choices = parse(listQuery, req.query);
  const { cursor } = choices;
  if (cursor && cursor.sort !== choices.sort) throw invalid("cursor", "belongs to another sort");
  let cleaner = await searcher(req.cleaner, choices);
  // Later pages are measured from where the first was, so moving cannot reorder them.
  if (cursor) cleaner = { ...cleaner, position: cursor.position };
  const now = clock.now();
  const { listings, nextCursor } = search.pageOfOffers(cleaner, choices, now);
  const rest = { nextCursor, position: cleaner.position };
  res.type("json").send(offerViews.offerListJson(listings, cleaner, now, rest));
});

offersRouter.get("/summary", async (req, res) => {
  const choices = parse(filters, req.query);
  const cleaner = await searcher(req.cleaner, choices);
  res.json(offerViews.serializeSummary(search.summariseOffers(cleaner, choices, clock.now())));
});

offersRouter.get("/plan", async (req, res) => {
  const choices = parse(planQuery, req.query);
  const cleaner = await searcher(req.cleaner, choices);
  const now = clock.now();
  const { jobs, totalMinor } = search.planOffers(cleaner, choices, now);
  res.json({ jobs: offerViews.serializeOffers(jobs, cleaner, now), totalMinor });
});

offersRouter.get("/:id", async (req, res) => {
  const { own, listing } = await viewJob(req.cleaner, req.params.id);
  res.json({
    job: own ? serializeOwnJob(own) : offerViews.serializeOffer(listing, req.cleaner, clock.now()),
  });
});

offersRouter.post("/:id/accept", async (req, res) => {
  const { version } = parse(acceptance, req.body);
  res.json({ job: serializeOwnJob(await acceptJob(req.cleaner, req.params.id, version)) });
});

const declining = (declined) => async (req, res) => {
  await setDeclined(req.cleaner.id, req.params.id, declined);
  res.status(204).end();
};
offersRouter.route("/:id/decline").post(declining(true)).delete(declining(false));

module.exports = { offersRouter };
