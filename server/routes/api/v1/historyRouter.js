/** The cleaner's own jobs, by tab. */
const { Router } = require("express");
const { z } = require("zod");
const { serializeOwnJob } = require("../../../serializers/jobSerializer");
const { listOwnJobs } = require("../../../services/jobs/historyService");
const { parse } = require("../../../utils/fields");
const { limitField, timeCursor } = require("../../../utils/paging");

const historyQuery = z.object({
  tab: z.enum(["upcoming", "completed", "cancelled"]).default("upcoming"),
  limit: limitField,
  cursor: timeCursor,
});

const historyRouter = Router();

historyRouter.get("/jobs", async (req, res) => {
  const { rows, nextCursor } = await listOwnJobs(req.cleaner.id, parse(historyQuery, req.query));
  res.json({ jobs: rows.map(serializeOwnJob), nextCursor });
});

module.exports = { historyRouter };
