/** The operator runs payout batches, and records what the bank did with each payout. */
const { Router } = require("express");
const { z } = require("zod");
const { serializePayoutForOperator } = require("../../../../serializers/moneySerializer");
const { listPayouts, recordResult, runBatch } = require("../../../../services/money/payoutService");
const { idParam, parse } = require("../../../../utils/fields");
const { optionalReason } = require("../inputs");

const listQuery = z.object({ status: z.enum(["queued", "sent", "failed"]).optional() });
const result = z.object({
  status: z.enum(["sent", "failed"]),
  reason: optionalReason,
});

const sendPayouts = (res, rows) => res.json({ payouts: rows.map(serializePayoutForOperator) });

const payoutsRouter = Router().param("id", idParam("payout"));

payoutsRouter.get("/", async (req, res) =>
  sendPayouts(res, await listPayouts(parse(listQuery, req.query))),
);

payoutsRouter.post("/run", async (_req, res) => sendPayouts(res, await runBatch()));

payoutsRouter.post("/:id/result", async (req, res) => {
  const payout = await recordResult(req.params.id, parse(result, req.body));
  res.json({ payout: serializePayoutForOperator(payout) });
});

module.exports = { payoutsRouter };
