/** Inputs that more than one route takes. */
const { z } = require("zod");
const { LIMITS, readEmail } = require("#rules");
const { cleaningTypes } = require("../../../services/cleaningTypeService");
const { clearableText, instant, lat, lng, readWith, text } = require("../../../utils/fields");

module.exports = {
  cleaningTypeId: z
    .string()
    .trim()
    .refine((id) => cleaningTypes.has(id), "is not a known cleaning type"),
  email: readWith(readEmail, "must be an e-mail address"),
  positionReport: z.object({ lat, lng, at: instant.optional() }),
  reason: text(LIMITS.chars.reason),
  optionalReason: clearableText(LIMITS.chars.reason).optional(),
};
