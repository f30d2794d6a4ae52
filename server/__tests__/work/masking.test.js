const fc = require("fast-check");
const { maskContacts } = require("../../services/masking");

test.each([
  "0412345678",
  "0412 345 678",
  "0 4 1 2 3 4 5 6 7 8",
  "04   12   34   56   78",
  "0412\n345\n678",
  "0412 - 345 - 678",
  "0412, 345, 678",
  "0412*345*678",
  "04.12.34.56.78",
  "02/12 34 56 78",
  "06-12-34-56-78",
  "(02) 9876 5432",
  "9876 5432",
  "555-0134",
  "(415) 555-2671",
  "415.555.2671",
  "+61 412 345 678",
  "+44 (0)20 7946 0958",
  "+49 30/1234567",
  "+1 202 555 2030",
  "090-1234-5678",
  "٠٤١٢ ٣٤٥ ٦٧٨",
  "०४१२३४५६७८",
  "０４１２－３４５－６７８",
  "𝟎𝟒𝟏𝟐𝟑𝟒𝟓𝟔𝟕𝟖",
  "⓪④①②③④⑤⑥⑦⑧",
  "0412\u200b345\u200b678",
  "zero four one two, three four five, six seven eight",
  "Oh-four-one-two triple five double six",
  "0412 three four five 678",
  "oh 412, 345, six 78",
  "04one2three4five678",
  "0412 triple 5 double six 1",
  "+61 four one two 345 678",
  "(415) five five five 2671",
  "ana@example.com",
  "ana.o'neil+work@mail.example.co.uk",
  "ANA@EXAMPLE.COM",
  "ana @ example.com",
  "ana＠example．com",
  "ana (at) example (dot) com",
  "ana at example dot com",
  "0412345678@163.com",
  "josé@correo.españa.es",
])("hides %j", (contact) => {
  expect(maskContacts(`Try ${contact}, thanks`)).toBe("Try [hidden], thanks");
});

test.each([
  "Door code 4821",
  "Gate 482193, then the lockbox 0042",
  "The code is 12345678",
  "PIN: 1234 5678",
  "Press 12345678# to get in",
  "Unit 12, 1450 Smith St, NSW 2010",
  "Rooms 101, 102, 103",
  "On 2027-01-06 at 09:30",
  "2027-01-06T09:30:00",
  "06/01/2027 10:30",
  "6.1.2027 - 8.1.2027",
  "06/01/27 10 am",
  "06 01 2027",
  "10/01 - 12/01",
  "09:00-11:30",
  "09:00, 10:00, 11:00",
  "9.30-11.30",
  "09.30 - 11.30",
  "0900-1130",
  "$1,250.00",
  "$120.50 - $180.00",
  "1 200 000 ₫",
  "Rp 1.500.000",
  "IDR 1500000",
  "¥12000000",
  "120.50 135.00",
  "See you @ 5.30pm",
  "I am at home. Come in",
  "Be there at 9 on the dot today",
  "80m² with 2 beds",
  "The code is four eight two one",
  "Oh, someone took one or two, three at most",
  "Gate 482193. One dog",
  "Gate 482193, two double, one single",
  "Rooms 101, 102, 103, one each",
  "Two 09.30 - 11.30, one later",
  "06/01/2027 one 10:30, two $120.50",
  "Unit two, 1450 Ninety Mile Rd",
])("leaves %j", (text) => {
  expect(maskContacts(text)).toBe(text);
});

test.each([
  ["call0412345678now", "call[hidden]now"],
  ["code 0412 345 678", "code [hidden]"],
  ["0412 345 678 10:30", "[hidden] 10:30"],
  ["$50 0412 345 678", "$50 [hidden]"],
  ["0412 345 678 $50", "[hidden] $50"],
  ["$80 555 123 4567", "$80 [hidden]"],
  ["TEL 98765432", "TEL [hidden]"],
  ["Code 4821. Ring 0412345678 or a@b.io.", "Code 4821. Ring [hidden] or [hidden]."],
])("turns %j into %j", (text, masked) => {
  expect(maskContacts(text)).toBe(masked);
});

test("hides a mobile number however it is spaced", () => {
  const gap = fc.constantFrom("", " ", "  ", "-", " - ", "\t", "\u00a0", "_");
  const part = fc.tuple(gap, fc.integer({ min: 0, max: 9 }));
  fc.assert(
    fc.property(fc.array(part, { minLength: 8, maxLength: 8 }), (parts) => {
      expect(maskContacts(`Ring 04${parts.flat().join("")} ok`)).toBe("Ring [hidden] ok");
    }),
    { seed: 1, numRuns: 2000 },
  );
});

test("hides a mobile number whichever of its digits are spelled", () => {
  const words = "zero one two three four five six seven eight nine".split(" ");
  const digit = fc.oneof(fc.integer({ min: 0, max: 9 }), fc.constantFrom(...words));
  fc.assert(
    fc.property(fc.array(digit, { minLength: 8, maxLength: 8 }), (digits) => {
      expect(maskContacts(`Ring 0 ${digits.join(" ")} 8 ok`)).toBe("Ring [hidden] ok");
    }),
    { seed: 1, numRuns: 2000 },
  );
});

// A pattern that backtracks would not get through these within Jest's time limit.
test.each([
  "a",
  "a.",
  "a ",
  "a-",
  "a@",
  "@a.",
  "a at ",
  "a dot ",
  "$",
  "1x",
  " ",
  "(",
  "code ",
  "one one x",
  " one 1 x",
  " one 1",
])("gets through half a million of %j", (piece) => {
  const text = `@ 1${piece.repeat(500_000)}`;
  expect(maskContacts(`${text} or 0412345678`).endsWith(" or [hidden]")).toBe(true);
});
