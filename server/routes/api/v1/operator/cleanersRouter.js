/** The operator's review of cleaners. */
const { Router } = require("express");
const { z } = require("zod");
const { serializeForReview } = require("../../../../serializers/cleanerSerializer");
const {
  listCleaners,
  reviewCleaner,
} = require("../../../../services/accounts/verificationService");
const { idParam, parse, uuid } = require("../../../../utils/fields");
const { email, optionalReason } = require("../inputs");

const status = z.enum(["unsubmitted", "pending", "approved", "rejected"]);
const listQuery = z.object({ status, payoutStatus: status, id: uuid, email }).partial();
const review = z.object({
  status: z.enum(["approved", "rejected"]),
  reason: optionalReason,
  scope: z.enum(["all", "payout"]).default("all"),
});

const cleanersRouter = Router().param("id", idParam("cleaner"));

cleanersRouter.get("/", async (req, res) => {
  res.json({ cleaners: (await listCleaners(parse(listQuery, req.query))).map(serializeForReview) });
});

cleanersRouter.post("/:id/review", async (req, res) => {
  const cleaner = await reviewCleaner(req.params.id, parse(review, req.body));
  res.json({ cleaner: serializeForReview(cleaner) });
});

module.exports = { cleanersRouter };
