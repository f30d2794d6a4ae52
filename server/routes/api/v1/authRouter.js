/** The two public calls that sign a cleaner in. */
const { Router } = require("express");
const { z } = require("zod");
const { LIMITS, readCode } = require("#rules");
const { jsonBody } = require("../../../middleware/bodies");
const { limitSignIns } = require("../../../middleware/rateLimits");
const { serializeCleaner } = require("../../../serializers/cleanerSerializer");
const signIn = require("../../../services/accounts/signInService");
const { parse, readWith } = require("../../../utils/fields");
const { email } = require("./inputs");

const login = z.object({ email, password: z.string().optional() });
const codeEntry = z.object({
  email,
  code: readWith(readCode, `must be ${LIMITS.codeDigits} digits`),
});

function sendSession(res, { token, cleaner }) {
  res.json({ token, cleaner: serializeCleaner(cleaner) });
}

const authRouter = Router();

authRouter.post("/login", jsonBody, limitSignIns, async (req, res) => {
  const { email, password } = parse(login, req.body);
  if (password !== undefined)
    return sendSession(res, await signIn.signInWithPassword(email, password));
  await signIn.mailCode(email);
  res.status(202).json({});
});

authRouter.post("/verify-code", jsonBody, limitSignIns, async (req, res) => {
  const { email, code } = parse(codeEntry, req.body);
  sendSession(res, await signIn.signInWithCode(email, code));
});

module.exports = { authRouter, sendSession };
