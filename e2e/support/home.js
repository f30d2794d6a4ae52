/** Home as the browser tests see it, and a neighbourhood of jobs to fill it. */
const { expect } = require(".");
const { sydneyTime } = require("./offers");

const SUBURBS = {
  "Surry Hills": { lat: -33.8886, lng: 151.2161 },
  Newtown: { lat: -33.8981, lng: 151.1746 },
  Bondi: { lat: -33.8915, lng: 151.2667 },
  Mosman: { lat: -33.829, lng: 151.244 },
  Mascot: { lat: -33.9296, lng: 151.194 },
  "Five Dock": { lat: -33.8667, lng: 151.13 },
};

/** A job's fields: in one of `SUBURBS`, paying whole dollars, so many days ahead at an hour. */
function jobIn(world, suburb, dollars, [days, hour], more) {
  const startAt = sydneyTime(world, `${Math.floor(hour)}:${(hour % 1) * 60}`, days);
  return { suburb, ...SUBURBS[suburb], payAmountMinor: dollars * 100, startAt, ...more };
}

const postIn = (world, ...job) => world.postJob(jobIn(world, ...job));

const offerList = (page) => page.getByRole("group", { name: "Offers" });
const tiles = (page) => offerList(page).getByRole("button", { name: / km, / });
const tile = (page, suburb) => tiles(page).filter({ hasText: suburb });
const pin = (page, text) => page.getByRole("button", { name: `Pin: ${text}`, exact: true });

/** The pay of each row, from the top, as "$80". */
function listedPay(page) {
  return tiles(page).evaluateAll((rows) => rows.map((row) => /\$\d+/.exec(row.ariaLabel)[0]));
}

const expectPay = (page, pay) => expect.poll(() => listedPay(page)).toEqual(pay);

/** An online cleaner whom no alert's banner will disturb. */
async function quietCleaner(world, options) {
  const cleaner = await world.onlineCleaner(options);
  await cleaner.put("/cleaner/alerts", { minPayMinor: 10_000_000 }).expect(200);
  return cleaner;
}

module.exports = { quietCleaner, expectPay, jobIn, postIn, offerList, tiles, tile, pin, listedPay };
