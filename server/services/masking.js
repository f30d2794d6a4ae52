/**
 * Hides phone numbers and e-mail addresses, and leaves door codes, dates, times and prices.
 *
 * Numbers are judged on a shadow of the text, which has the same length, only ASCII digits, and
 * whatever is plainly not a phone number blanked out. Each pattern reads a bounded way ahead, or
 * starts only at the start of a word, so the time taken grows in line with the text.
 */
const { asciiDigits, isCurrency } = require("#rules");

const MASK = "[hidden]";
const SHORTEST_PHONE = 7;
const SHORTEST_WITH_PREFIX = 9;
const r = String.raw;

const NAME = r`[\p{L}\p{M}\p{N}\p{Cf}._%+'\-]`;
const LABEL = r`[\p{L}\p{M}\p{N}\p{Cf}\-]+`;
const SPELLED_DOT = r`(?: dot | ?[(\[]dot[)\]] ?)`;
const DOMAIN = r`${LABEL}(?:(?:[.．]| \. |${SPELLED_DOT})${LABEL}){0,4}?`;
const ENDING = r`(?:(?:[.．]| \. |${SPELLED_DOT})\p{L}[\p{L}\p{M}]+){1,4}`;
const AT = r`(?:[@＠]|\s{0,3}(?:[@＠]|[(\[]at[)\]])\s{0,3}(?=\p{L})| at (?=${LABEL}${SPELLED_DOT}))`;
const EMAIL = new RegExp(r`(?<!${NAME})${NAME}+${AT}${DOMAIN}${ENDING}`, "giu");
const EMAIL_HINT = /[@＠]|[([]at[)\]]|\bdot\b/i;

const DAY = r`(?:[0-2]?\d|3[01])`;
const YEAR = r`(?:19|20)\d\d`;
const DATE = r`${YEAR}[\-/.]${DAY}[\-/.]${DAY}|${DAY}[\-/.]${DAY}[\-/.]${YEAR}`;
const TIME = r`[0-2]?\d:[0-5]\d(?::[0-5]\d)?`;
const GROUPED = r`[1-9]\d{0,2}(?:[\s.,]\d{3}){1,2}(?:[.,]\d\d)?(?![\s.\-]?\d)`;
const AMOUNT = r`(?:${GROUPED}|[1-9]\d{0,7}(?:[.,]\d\d)?(?![.,]?\d))`;
const UNIT = r`\p{Sc}|(?<!\p{L})(?:[A-Z]{3}|Rp\.?|Rs\.?|kr|dollars|euros|pesos|yen|won)(?!\p{L})`;
const CODE_WORD = r`code|pin|passcode|combination|combo|keypad|lock ?box|key ?safe`;

const NOT_A_PHONE = [
  r`(?<![\d+]|\d[/.:])(?:${DATE}|${TIME})(?![/.:]?\d)`,
  r`(?<unit>${UNIT})\s?${AMOUNT}`,
  r`(?<![\d+]|\d[\s.,\-])${AMOUNT}\s?(?<unit>${UNIT})(?!\s?\d)`,
  r`(?<![\d+]|\d[\s.\-])\d{1,8}#`,
].map((pattern) => new RegExp(pattern, "gu"));
const NAMED_CODE = new RegExp(
  r`\b(?:${CODE_WORD})s?(?: is| are)?[\s:=#*\-]{0,3}\d(?:[ \-]?\d){0,7}(?![\s.\-]{0,3}\d)`,
  "giu",
);

const GAP = r`\s\p{Cf}\p{M}\p{Pd}−()（）\[\]./\\_·•．`;
const RUN = new RegExp(r`[(（]?[+＋]?[(（]?\d(?:[${GAP}]*\d){${SHORTEST_PHONE - 1},}`, "gu");
// Commas and the like also part the items of a list, so they join only what starts like a phone.
const LOOSE_RUN = new RegExp(
  r`(?:[+＋]\d|(?<![\d,.])0)(?:[${GAP},;:*|~]*\d){${SHORTEST_WITH_PREFIX - 1},}`,
  "gu",
);

// These could be parts of a phone number, so they are left only when the run holds nothing else.
const SHORT_FORM = r`\d{1,4}\.\d\d|${DAY}/${DAY}|${DAY}[\-/.]${DAY}[\-/.][23]\d|[0-2]\d(?:00|15|30|45)|20[2-3]\d`;
const SHORT_WORD = new RegExp(r`^(?:(?:${SHORT_FORM})(?:[\p{Pd}/](?:${SHORT_FORM}))?)?$`, "u");
const SPACED_DATE = new RegExp(r`^(?:${YEAR} ${DAY} ${DAY}|${DAY} ${DAY} ${YEAR})$`);

const NUMERAL = "zero|oh|one|two|three|four|five|six|seven|eight|nine";
const DIGIT_WORD = r`(?:${NUMERAL}|(?:double|triple)(?=[${GAP}]{0,3}(?:\d|${NUMERAL})))`;
const SPELLED_RUN = new RegExp(
  r`\b${DIGIT_WORD}(?:[${GAP},]{0,3}${DIGIT_WORD}){${SHORTEST_PHONE - 1},}\b`,
  "giu",
);
const EITHER = r`(?:\d|(?<!\p{L})${DIGIT_WORD}(?!\p{L}))`;
const MIXED_RUN = new RegExp(
  r`[(（]?[+＋]?${EITHER}(?:[${GAP},]{0,3}${EITHER}){${SHORTEST_WITH_PREFIX - 1},}`,
  "giu",
);

const blank = (match) => "x".repeat(match.length);

function plainDigit(character) {
  const digit = asciiDigits(character.normalize("NFKC"));
  return /^\d$/.test(digit) ? digit.padStart(character.length, "\u200b") : character;
}

function blankUnlessFalseUnit(match, ...rest) {
  const { unit = "" } = rest.at(-1);
  return /^[A-Z]{3}$/.test(unit) && !isCurrency(unit) ? match : blank(match);
}

function shadowOf(text) {
  const plain = text.replace(/(?![0-9])[\p{Nd}\p{No}]/gu, plainDigit);
  return NOT_A_PHONE.reduce(
    (shadow, pattern) => shadow.replace(pattern, blankUnlessFalseUnit),
    plain.replace(NAMED_CODE, blank),
  );
}

function isHarmless(run) {
  if (SPACED_DATE.test(run)) return true;
  const words = run.split(/[\s()]+/).map((word) => word.replace(/^\p{Pd}$|[.,]$/u, ""));
  const others = words.filter((word) => !SHORT_WORD.test(word));
  return others.length === 0 || (others.length === 1 && /^\d\d?$/.test(others[0]));
}

/** A word at either end may belong to the sentence, as in "rooms 101, 102, 103, one each". */
function hasWordInside(run) {
  const inner = run.match(/\d|\p{L}+/gu).slice(1, -1);
  return inner.some((digit) => digit.length > 1);
}

function maskPhones(text) {
  if (!/[\p{Nd}\p{No}]/u.test(text)) return text;
  const shadow = shadowOf(text);
  const find = (pattern) => [...shadow.matchAll(pattern)];
  const spans = [RUN, LOOSE_RUN]
    .flatMap(find)
    .filter(([run]) => !isHarmless(run))
    .concat(find(MIXED_RUN).filter(([run]) => hasWordInside(run)))
    // A digit that takes two code units has its filler in front of it.
    .map(({ 0: run, index }) => [index - isSecondHalf(text, index), index + run.length])
    .sort(([a], [b]) => a - b);

  let masked = "";
  let done = 0;
  for (const [from, to] of spans) {
    if (from >= done) masked += text.slice(done, from) + MASK;
    done = Math.max(done, to);
  }
  return masked + text.slice(done);
}

function isSecondHalf(text, index) {
  return text.codePointAt(index - 1) > 0xffff;
}

function maskContacts(text) {
  const withoutEmails = EMAIL_HINT.test(text) ? text.replace(EMAIL, MASK) : text;
  return maskPhones(withoutEmails).replace(SPELLED_RUN, MASK);
}

module.exports = { maskContacts };
