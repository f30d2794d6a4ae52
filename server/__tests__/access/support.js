/** Every route of the API, each with a valid call that concerns one cleaner's private things. */
const { randomUUID } = require("node:crypto");
const { ROUTERS } = require("../../routes/api/v1");
const {
  completedJob,
  jobReadyToComplete,
  payInFull,
  payoutsOf,
  stepOf,
} = require("../money/support");
const { samplePhoto } = require("../support/World");

const ROUTES = Object.entries(ROUTERS).flatMap(([role, routers]) =>
  routers.flatMap(([base, router]) =>
    router.stack
      .filter(({ route }) => route)
      .flatMap(({ route }) =>
        Object.keys(route.methods).map((method) => {
          const path = `${base}${route.path}`.replace("//", "/").replace(/\/$/, "");
          return { role, method, path, name: `${method.toUpperCase()} ${path}` };
        }),
      ),
  ),
);

/** These end the caller's session. */
const FAREWELLS = ["POST /auth/logout", "DELETE /account"];

const PRIVATE = {
  addressFull: "77 Hidden Crescent",
  accessNotes: "Door code is xylophone",
  jobLat: -33.876543,
  jobLng: 151.213579,
  lat: -33.882468,
  lng: 151.211357,
  chat: "The alarm is behind the fern",
  password: "correct horse battery",
  accountNumber: "90817263",
  pushToken: "push-token-of-the-owner",
};

/** A cleaner with a job in progress, a chat, a photo, an earning and a payout; and an open job. */
async function setScene(world) {
  const owner = await world.approvedCleaner({ at: { lat: PRIVATE.lat, lng: PRIVATE.lng } });
  const { addressFull, accessNotes, jobLat: lat, jobLng: lng } = PRIVATE;
  const place = { addressFull, accessNotes, lat, lng };
  await completedJob(world, owner, place);
  await payInFull(world, owner);
  const earned = await completedJob(world, owner, place);
  const job = await jobReadyToComplete(world, owner, place);
  const message = { id: randomUUID(), text: PRIVATE.chat };
  await owner.post(`/jobs/${job.id}/messages`, message).expect(201);
  const { proof } = (await owner.get(`/jobs/${job.id}`)).body.job;
  return {
    world,
    owner,
    job,
    earned,
    place,
    message,
    offer: await world.postJob(place),
    payout: (await payoutsOf(owner))[0],
    photoId: proof.photoUrls[0].split("/").at(-1),
    photo: await samplePhoto(),
  };
}

/** `input` is the query or the JSON body. With `photos`, it is sent as a form with those files. */
function samplesOf({ world, owner, job, earned, offer, payout, place, message, photoId }) {
  const { lat, lng, password, accountNumber, pushToken } = PRIVATE;
  const at = new Date(world.now()).toISOString();
  const span = { lat, lng, from: at, to: world.inHours(48) };
  const page = {
    limit: 10,
    cursor: Buffer.from(JSON.stringify([at, job.id])).toString("base64url"),
  };
  const filters = {
    ...span,
    day: at.slice(0, 10),
    hours: "06:00-22:00",
    maxKm: 9,
    minPayMinor: 1,
    types: "deep,standard",
    suburbs: "surry hills",
    bbox: "150,-35,152,-33",
    fits: true,
    declined: false,
  };
  const chat = { id: job.id, input: { id: randomUUID(), text: PRIVATE.chat } };
  const thread = { id: job.id, input: { after: message.id, before: message.id } };
  const reason = "A reason";
  const posting = world.jobFields({ ...place, notes: "A dog", preferredCleanerId: owner.id });
  return {
    "GET /health": {},
    "POST /auth/login": { input: { email: owner.email, password } },
    "POST /auth/verify-code": { input: { email: owner.email, code: "424242" } },
    "POST /auth/logout": {},
    "DELETE /account": {},
    "GET /cleaning-types": {},
    "GET /photos/:id": { id: photoId },
    "GET /places": { input: { q: `${PRIVATE.addressFull}, Bondi NSW` } },
    "GET /places/nearest": { input: { lat, lng } },
    "GET /cleaner": {},
    "PUT /cleaner": {
      input: {
        name: "Test Cleaner",
        phone: "0491570006",
        bio: "Tidy",
        serviceAddress: "Bondi",
        homeLat: lat,
        homeLng: lng,
        radiusKm: 10,
        cleaningTypes: ["standard"],
      },
    },
    "POST /cleaner/photo": { photos: ["photo"] },
    "PUT /cleaner/password": { input: { password } },
    "PUT /cleaner/payout": { input: { accountName: "Ana", accountNumber, bankCode: "062-000" } },
    "POST /cleaner/verification": { photos: ["idPhoto", "selfie"] },
    "GET /cleaner/alerts": {},
    "PUT /cleaner/alerts": {
      input: {
        enabled: true,
        minPayMinor: 1,
        workingDays: [1, 2],
        workingHours: "08:00-18:00",
        quietHours: null,
      },
    },
    "PUT /cleaner/online": { input: { online: true, lat, lng } },
    "POST /cleaner/location": { input: { lat, lng, at } },
    "GET /cleaner/jobs": { input: { tab: "completed", ...page } },
    "POST /devices": { input: { pushToken, platform: "ios" } },
    "GET /jobs": { input: { ...filters, sort: "pay", limit: 10, cursor: undefined } },
    "GET /jobs/summary": { input: filters },
    "GET /jobs/plan": { input: span },
    "GET /jobs/:id": { id: job.id },
    "POST /jobs/:id/accept": { id: job.id, input: { version: job.version } },
    "POST /jobs/:id/decline": { id: job.id },
    "DELETE /jobs/:id/decline": { id: job.id },
    "POST /jobs/:id/events": {
      id: job.id,
      input: {
        ...stepOf(world, job, "completed"),
        accuracyM: 5,
        fixAt: at,
        confirmed: true,
        reason,
      },
    },
    "POST /jobs/:id/proof": {
      id: job.id,
      input: { id: randomUUID(), at, checklistDone: JSON.stringify(job.checklist.map(() => true)) },
      photos: ["photos"],
    },
    "GET /jobs/:id/messages": thread,
    "POST /jobs/:id/messages": chat,
    "GET /earnings": { input: page },
    "GET /payouts": {},
    "GET /payouts/:id": { id: payout.id },
    "GET /clients": {},
    "PUT /clients/:id": { id: earned.clientId, input: { favourite: true, preferMe: true } },
    "GET /operator/cleaners": {
      input: { status: "approved", payoutStatus: "approved", id: owner.id, email: owner.email },
    },
    "POST /operator/cleaners/:id/review": {
      id: owner.id,
      input: { status: "approved", reason, scope: "all" },
    },
    "GET /operator/jobs": { input: { view: "flagged", status: "open", ...page } },
    "POST /operator/jobs": { input: posting },
    "GET /operator/jobs/:id": { id: job.id },
    "PATCH /operator/jobs/:id": { id: offer.id, input: posting },
    "POST /operator/jobs/:id/cancel": { id: offer.id, input: { reason } },
    "POST /operator/jobs/:id/resolve": { id: job.id, input: { outcome: "completed", reason } },
    "GET /operator/jobs/:id/messages": thread,
    "POST /operator/jobs/:id/messages": chat,
    "POST /operator/jobs/:id/dispute": { id: earned.id, input: { reason } },
    "DELETE /operator/jobs/:id/dispute": { id: earned.id },
    "POST /operator/jobs/:id/void-earning": { id: earned.id, input: { reason } },
    "GET /operator/payouts": { input: { status: "queued" } },
    "POST /operator/payouts/run": {},
    "POST /operator/payouts/:id/result": { id: payout.id, input: { status: "sent", reason } },
  };
}

/** Makes a route's valid call as `caller`, or the call that `change` turns it into. */
function callRoute(scene, caller, { method, path, name }, change = (sample) => sample) {
  const { id, input, photos, bytes = scene.photo } = change(samplesOf(scene)[name]);
  const url = path.replace(":id", encodeURIComponent(id));
  if (!photos) return caller.call(method, url, input);
  const form = caller.call(method, url);
  for (const [field, value] of Object.entries(input ?? {})) form.field(field, String(value));
  for (const field of photos) form.attach(field, bytes, "photo.jpg");
  return form;
}

/** The caller whom a route is meant for. */
function rightfulCaller({ world, owner }, { role }) {
  return { public: world.nobody, operator: world.operator }[role] ?? owner;
}

module.exports = { ROUTES, FAREWELLS, PRIVATE, setScene, samplesOf, callRoute, rightfulCaller };
