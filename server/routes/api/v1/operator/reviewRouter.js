/** The operator lists jobs, and resolves those that are overdue or flagged. */
const { Router } = require("express");
const { z } = require("zod");
const { serializeForOperator } = require("../../../../serializers/jobSerializer");
const { withOversight } = require("../../../../services/jobs/oversightService");
const review = require("../../../../services/jobs/reviewService");
const { idParam, parse } = require("../../../../utils/fields");
const { limitField, timeCursor } = require("../../../../utils/paging");
const { reason } = require("../inputs");
const { sendJob } = require("./postingRouter");

const listQuery = z.object({
  view: z.enum(Object.keys(review.VIEWS)).optional(),
  status: z.enum(Object.keys(review.STATUSES)).optional(),
  limit: limitField,
  cursor: timeCursor,
});
const ruling = z.object({ outcome: z.enum(["completed", "no_show"]), reason });

const reviewRouter = Router().param("id", idParam("job"));

reviewRouter.get("/", async (req, res) => {
  const { rows, nextCursor } = await review.listJobs(parse(listQuery, req.query));
  res.json({ jobs: (await withOversight(rows)).map(serializeForOperator), nextCursor });
});

reviewRouter.post("/:id/resolve", async (req, res) =>
  sendJob(res, await review.resolveJob(req.params.id, parse(ruling, req.body))),
);

module.exports = { reviewRouter };
