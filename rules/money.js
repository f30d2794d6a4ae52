/** Money is a whole number of minor units, with the exponent that ISO 4217 gives its currency. */
const currencies = require("currency-codes/data");
const { asciiDigits } = require("./inputs");

// Intl is not asked for this: it gives HUF, IDR and COP no decimals, where ISO 4217 has two.
const EXPONENTS = new Map(currencies.map(({ code, digits }) => [code, digits]));
// A sign or code may stand on either side. Anything else, such as the "k" of "5k", is refused.
const AMOUNT = /^(?:[A-Z]{0,2}\p{Sc}|[A-Z]{3})?([\d.,]*\d)(?:\p{Sc}|[A-Z]{3})?$/iu;
const formats = new Map();

function isCurrency(code) {
  return EXPONENTS.has(code);
}

/** How many minor units make one unit of the currency. */
function minorPerUnit(currency) {
  return 10 ** EXPONENTS.get(currency);
}

/** With `short`, a whole amount drops its decimals ("$80"). Nothing is ever rounded away. */
function formatMoney(minor, currency, { locale, short = false } = {}) {
  const digits = short && minor % minorPerUnit(currency) === 0 ? 0 : EXPONENTS.get(currency);
  const key = `${locale} ${currency} ${digits}`;
  if (!formats.has(key)) {
    const options = {
      style: "currency",
      currency,
      currencyDisplay: "narrowSymbol",
      minimumFractionDigits: digits,
      maximumFractionDigits: digits,
    };
    formats.set(key, new Intl.NumberFormat(locale, options));
  }
  return formats.get(key).format(minor / minorPerUnit(currency));
}

/** An amount as a bare number with all its decimals: "1200.50". */
function amountText(minor, currency) {
  return (minor / minorPerUnit(currency)).toFixed(EXPONENTS.get(currency));
}

/** An amount as people type it ("45,50", "$1,200", "1.200,50") in minor units, or null. */
function readAmount(text, currency) {
  const exponent = EXPONENTS.get(currency);
  const bare = asciiDigits(text).replace(/[\s'’]/g, "");
  const number = AMOUNT.exec(bare)?.[1];
  if (!number) return null;

  const [, head, mark, tail] = /^(.*)([.,])(\d+)$/.exec(number) ?? [];
  const decimal = mark && !head.includes(mark) && tail.length <= exponent;
  const whole = decimal ? head : number;
  if (!/^(\d*|[1-9]\d{0,2}([.,])(\d{2,3}\2)*\d{3})$/.test(whole)) return null;
  const minor = Number(whole.replace(/[.,]/g, "") + (decimal ? tail : "").padEnd(exponent, "0"));
  return Number.isSafeInteger(minor) ? minor : null;
}

module.exports = { isCurrency, minorPerUnit, formatMoney, amountText, readAmount };
