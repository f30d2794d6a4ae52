/** Payouts as CSV for a bank. A cell that a spreadsheet would run as a formula is made text. */
const { amountText } = require("#rules");
const { plain } = require("./output");

const COLUMNS = [
  "payoutId",
  "accountName",
  "accountNumber",
  "bankCode",
  "amount",
  "currency",
  "amountMinor",
  "cleanerId",
  "createdAt",
];

function toRow({ id, payoutDetails, ...payout }) {
  const amount = amountText(payout.amountMinor, payout.currency);
  const bank = Object.entries(payoutDetails).map(([name, text]) => [name, plain(text ?? "")]);
  return { ...payout, ...Object.fromEntries(bank), payoutId: id, amount };
}

function payoutsCsv(payouts) {
  const { stringify } = require("csv-stringify/sync");
  return stringify(payouts.map(toRow), {
    header: true,
    columns: COLUMNS,
    escape_formulas: true,
    // Quotes keep a cell whole where a spreadsheet splits on semicolons.
    quoted_match: /;/,
  });
}

module.exports = { payoutsCsv };
