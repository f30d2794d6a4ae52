/** Kinds of input field, and `parse`, which turns a bad one into a 400 that names it. */
const { z } = require("zod");
const { charCount, parseHours } = require("#rules");
const { invalid, notFound } = require("./errors");

const UUID = /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/i;

function describe(issue) {
  if (issue.input === undefined) return "is required";
  const unit = issue.origin === "array" ? " items" : "";
  switch (issue.code) {
    case "invalid_type":
      return `must be ${{ int: "a whole number", array: "a list", object: "an object", string: "text", boolean: "true or false" }[issue.expected] ?? `a ${issue.expected}`}`;
    case "too_small":
      if (unit && issue.minimum === 1) return "must not be empty";
      return `must be ${issue.inclusive ? "at least" : "above"} ${issue.minimum}${unit}`;
    case "too_big":
      return `must be at most ${issue.maximum}${unit}`;
    case "invalid_value":
      return `must be one of ${issue.values.join(", ")}`;
    default:
      return "is not valid";
  }
}

function parse(schema, input) {
  const result = schema.safeParse(input ?? {}, { error: describe });
  if (result.success) return result.data;
  const [{ path, message }] = result.error.issues;
  throw invalid(path.filter((part) => typeof part === "string").join(".") || "body", message);
}

/** Trimmed text that PostgreSQL can store, up to `max` code points. It may be empty. */
const anyText = (max) =>
  z
    .string()
    .trim()
    .refine((value) => !value.includes("\0"), "must not contain a NUL character")
    .refine((value) => charCount(value) <= max, `must be at most ${max} characters`)
    .overwrite((value) => value.toWellFormed());

const text = (max) => anyText(max).refine(Boolean, "must not be empty");

/** Text that can be cleared: an empty string and null both give null. */
const clearableText = (max) =>
  anyText(max)
    .nullable()
    .transform((value) => value || null);

/** Text passed through a reader that answers null for what it cannot read. */
const readWith = (read, problem) =>
  z
    .string()
    .transform(read)
    .refine((value) => value !== null, problem);

const uuid = z.string().regex(UUID, "must be a UUID").toLowerCase();
const lat = z.number().min(-90).max(90);
const lng = z.number().min(-180).max(180);
const hours = z.string().refine(parseHours, "must be hours such as 09:00-17:00");

const instant = z
  .string()
  // An unescaped "+" reaches a query string as a space.
  .overwrite((value) => value.trim().replace(/ (?=\d\d:\d\d$)/, "+"))
  .overwrite((value) => value.replace(/(T\d\d:\d\d)(?=[Z+-])/, "$1:00"))
  .pipe(z.iso.datetime({ offset: true, error: "must be an ISO 8601 time with an offset" }))
  .transform((value) => new Date(value))
  .refine((date) => date >= 0 && date.getUTCFullYear() < 3000, "must lie between 1970 and 2999");

/** The forms that values take in a query string. */
const query = {
  number: (schema) =>
    z
      .string()
      .transform((value) => (value.trim() ? Number(value) : NaN))
      .pipe(schema),
  flag: z.enum(["true", "false"]).transform((value) => value === "true"),
  list: (schema) =>
    z
      .string()
      .transform((value) => value.split(",").filter((item) => item.trim()))
      .pipe(schema),
};

/** Two optional fields that come together, or not at all. Answers whether they came. */
function isPairGiven(input, first, second) {
  const [missing, given] = input[first] == null ? [first, second] : [second, first];
  if (input[missing] == null && input[given] != null)
    throw invalid(missing, `is required with ${given}`);
  return input[first] != null;
}

/** A `router.param` handler: an id that is not a UUID names nothing. */
const idParam = (what) => (req, _res, next, id, name) => {
  req.params[name] = id.toLowerCase();
  next(UUID.test(id) ? undefined : notFound(what));
};

module.exports = {
  parse,
  anyText,
  text,
  clearableText,
  readWith,
  uuid,
  lat,
  lng,
  hours,
  instant,
  query,
  isPairGiven,
  idParam,
};
