const { useProcesses } = require("../faults/support");
const { FAREWELLS, PRIVATE, ROUTES, callRoute, rightfulCaller, setScene } = require("./support");

const processes = useProcesses();

test("at LOG_LEVEL=debug calls are logged, with no token, key, code, address or position", async () => {
  const env = await processes.environment({ LOG_LEVEL: "debug" });
  const world = await processes.startWorld(env);
  const scene = await setScene(world);
  const { owner } = scene;
  await world.nobody.post("/auth/login", { email: owner.email }).expect(202);
  const code = world.takeCode(owner.email);
  await world.nobody.post("/auth/verify-code", { email: owner.email, code }).expect(200);
  await (await owner.connect()).emitWithAck("location", { lat: PRIVATE.lat, lng: PRIVATE.lng });
  await owner.put("/cleaner").type("json").send(`{"broken": ${PRIVATE.addressFull}`).expect(400);
  await owner.get(`/payouts/${PRIVATE.pushToken}`).expect(404);
  await owner.get("/places/nearest", { lat: PRIVATE.lat }).expect(400);
  await owner.get(`/no-such-call/${PRIVATE.lat}`).expect(404);

  const routes = ROUTES.filter(({ name }) => !FAREWELLS.includes(name));
  for (const route of routes) await callRoute(scene, rightfulCaller(scene, route), route);
  await owner.post("/auth/logout").expect(204);
  await world.server.stop();

  const { output } = world.server;
  const secrets = [
    ...Object.values(PRIVATE),
    owner.token,
    owner.email,
    env.OPERATOR_KEY,
    env.APP_SECRET,
  ];
  expect(secrets.filter((secret) => output.includes(secret))).toEqual([]);
  expect(output).not.toMatch(new RegExp(`\\b${code}\\b`));
  const logged = output
    .split("\n")
    .filter((line) => line.startsWith("{"))
    .map(JSON.parse);
  expect(logged.length).toBeGreaterThan(routes.length);
  const nearest = logged.filter(({ route }) => route === "/api/v1/places/nearest");
  expect(nearest.map(({ status }) => status)).toEqual([400, 200]);
});

test("a logged fault keeps its kind and place, and none of the values in it", () => {
  const { log } = require("../../utils/log");
  const { serializersSym } = require("pino").symbols;
  const fault = Object.assign(
    new Error(`Failing row contains (${PRIVATE.addressFull}\n    at ${PRIVATE.accessNotes})`),
    {
      parent: { code: "23514" },
      parameters: [PRIVATE.jobLat],
    },
  );
  const line = JSON.stringify(log[serializersSym].err(fault));
  expect(line).toMatch(/23514.*logs\.test\.js/);
  expect(Object.values(PRIVATE).filter((secret) => line.includes(secret))).toEqual([]);
});
