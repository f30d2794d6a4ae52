const { MINUTE } = require("#rules");
const { SYDNEY, northOf, profileOf, useWorld } = require("../support");

const world = useWorld();

test("only an approved cleaner can go online, and only with a position", async () => {
  const pending = await world.pendingCleaner();
  const refused = await pending.put("/cleaner/online", { online: true, ...SYDNEY }).expect(403);
  expect(refused.body.error).toBe("not_approved");

  const approved = await world.approvedCleaner();
  expect((await approved.put("/cleaner/online", { online: true }).expect(400)).body.field).toBe(
    "lat",
  );
  expect((await profileOf(approved)).online).toBe(false);
});

test("going offline forgets the position, and new ones are refused", async () => {
  const cleaner = await world.onlineCleaner();
  const socket = await cleaner.connect();
  const { body } = await cleaner.put("/cleaner/online", { online: false }).expect(200);
  expect(body.cleaner).toMatchObject({
    online: false,
    offlineReason: null,
    lastLat: null,
    switchVersion: 2,
  });
  expect((await cleaner.post("/cleaner/location", SYDNEY).expect(409)).body.error).toBe("offline");
  expect((await socket.emitWithAck("location", SYDNEY)).error).toBe("offline");
  expect((await profileOf(cleaner)).lastLat).toBeNull();
});

test("an older position is ignored, and a time in the future does not block later ones", async () => {
  const cleaner = await world.onlineCleaner();
  const report = async (km, hours) => {
    await cleaner
      .post("/cleaner/location", { ...northOf(SYDNEY, km), at: world.inHours(hours) })
      .expect(200);
    return (await profileOf(cleaner)).lastLat;
  };
  expect(await report(1, -1)).toBe(SYDNEY.lat);
  expect(await report(2, 100)).toBe(northOf(SYDNEY, 2).lat);
  await world.advance(5 * MINUTE);
  expect(await report(3, -0.05)).toBe(northOf(SYDNEY, 3).lat);
});

test("30 minutes with no position set a cleaner offline, with when and why", async () => {
  const [silent, connected, moving] = [
    await world.onlineCleaner(),
    await world.onlineCleaner(),
    await world.onlineCleaner(),
  ];
  const socket = await connected.connect();
  const { lastSeenAt } = await profileOf(silent);
  await world.advance(29 * MINUTE);
  await moving.post("/cleaner/location", SYDNEY).expect(200);
  expect((await profileOf(silent)).online).toBe(true);

  await world.advance(2 * MINUTE);
  await silent.post("/cleaner/location", SYDNEY).expect(409);
  expect(await profileOf(silent)).toMatchObject({
    online: false,
    offlineReason: "no_signal",
    offlineAt: new Date(Date.parse(lastSeenAt) + 30 * MINUTE).toISOString(),
    lastLat: null,
  });
  expect((await profileOf(moving)).online).toBe(true);
  expect((await socket.next("cleaner.updated")).cleaner.offlineReason).toBe("no_signal");
});

test("alert settings are kept, a few at a time", async () => {
  const cleaner = await world.signIn();
  await cleaner
    .put("/cleaner/alerts", { quietHours: "22:00-07:00", workingDays: [5, 1, 1] })
    .expect(200);
  await cleaner.put("/cleaner/alerts", { minPayMinor: 4550 }).expect(200);
  await cleaner.put("/cleaner/alerts", { workingHours: "all day" }).expect(400);
  expect((await cleaner.get("/cleaner/alerts")).body.alerts).toEqual({
    enabled: true,
    minPayMinor: 4550,
    workingDays: [1, 5],
    workingHours: null,
    quietHours: "22:00-07:00",
  });
});
