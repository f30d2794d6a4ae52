/** The cleaner's earnings and payouts. */
const { Router } = require("express");
const { z } = require("zod");
const { serializeOwnJob } = require("../../../serializers/jobSerializer");
const { serializePayout, serializeStatementRow } = require("../../../serializers/moneySerializer");
const { listPayouts, loadPayout } = require("../../../services/money/payoutService");
const { listEarnings, totalEarnings } = require("../../../services/money/statementService");
const { idParam, parse } = require("../../../utils/fields");
const { limitField, timeCursor } = require("../../../utils/paging");

const pageQuery = z.object({ limit: limitField, cursor: timeCursor });

const earningsRouter = Router().param("id", idParam("payout"));

earningsRouter.get("/earnings", async (req, res) => {
  const [{ rows, nextCursor }, totals] = await Promise.all([
    listEarnings(req.cleaner.id, parse(pageQuery, req.query)),
    totalEarnings(req.cleaner),
  ]);
  res.json({ earnings: rows.map(serializeStatementRow), nextCursor, ...totals });
});

earningsRouter.get("/payouts", async (req, res) => {
  res.json({ payouts: (await listPayouts({ cleanerId: req.cleaner.id })).map(serializePayout) });
});

earningsRouter.get("/payouts/:id", async (req, res) => {
  const { payout, jobs } = await loadPayout(req.params.id, req.cleaner.id);
  res.json({ payout: serializePayout(payout), jobs: jobs.map(serializeOwnJob) });
});

module.exports = { earningsRouter };
