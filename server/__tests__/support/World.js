/** Sets a scene on a test server through its public calls alone. */
const { randomUUID } = require("node:crypto");
const fs = require("node:fs");
const path = require("node:path");
const sharp = require("sharp");
const { HOUR, KM_PER_DEGREE, MINUTE } = require("#rules");
const { Caller } = require("./Caller");

const SYDNEY = { lat: -33.8841, lng: 151.2103 };
const ALL_TYPES = ["standard", "deep", "end_of_lease"];

const northOf = ({ lat, lng }, km) => ({ lat: lat + km / KM_PER_DEGREE, lng });

function samplePhoto({ width = 64, height = 48 } = {}) {
  return sharp({ create: { width, height, channels: 3, background: "#5eead4" } })
    .jpeg()
    .toBuffer();
}

const profileOf = async (cleaner) => (await cleaner.get("/cleaner").expect(200)).body.cleaner;

const goOnline = (cleaner) =>
  cleaner.put("/cleaner/online", { online: true, ...cleaner.at }).expect(200);

class World {
  sockets = [];
  shiftMs = 0;

  /** @param server `{ url, env, shiftClock }` */
  constructor(server) {
    this.server = server;
    this.nobody = new Caller(this);
    this.operator = new Caller(this, server.env.OPERATOR_KEY);
  }

  get url() {
    return this.server.url;
  }

  /** The server's time. */
  now() {
    return performance.timeOrigin + performance.now() + this.shiftMs;
  }

  /** An ISO time, on a whole minute, so many hours after the server's now. */
  inHours(hours) {
    return new Date(Math.ceil((this.now() + hours * HOUR) / MINUTE) * MINUTE).toISOString();
  }

  /** Moves the server's clock forward. */
  async advance(ms) {
    this.shiftMs += ms;
    await this.server.shiftClock(ms);
  }

  /** The code in the newest mail to an address. The mail is then removed. */
  takeCode(email) {
    const folder = path.join(this.server.env.DATA_DIR, "mail");
    for (const name of fs.readdirSync(folder).sort().reverse()) {
      const mail = fs.readFileSync(path.join(folder, name), "utf8");
      if (!mail.includes(`To: ${email}\n`)) continue;
      fs.rmSync(path.join(folder, name));
      return /^Subject:.*?(\d{6})/m.exec(mail)[1];
    }
    throw new Error(`No mail for ${email}`);
  }

  /** A signed-in `Caller`, with the cleaner's `id` and `email`. */
  async signIn(email = `${randomUUID()}@example.com`) {
    await this.nobody.post("/auth/login", { email }).expect(202);
    const code = this.takeCode(email);
    const { body } = await this.nobody.post("/auth/verify-code", { email, code }).expect(200);
    return Object.assign(new Caller(this, body.token), { id: body.cleaner.id, email });
  }

  /** `at` is their service area. The other options go to `PUT /cleaner`. */
  async pendingCleaner({ email, at = SYDNEY, ...profile } = {}) {
    const cleaner = await this.signIn(email);
    const home = { homeLat: at.lat, homeLng: at.lng, radiusKm: 10, cleaningTypes: ALL_TYPES };
    const payout = { accountName: "Test Cleaner", accountNumber: "12345678", bankCode: "062-000" };
    const photo = await samplePhoto();
    await cleaner
      .put("/cleaner", { name: "Test Cleaner", phone: "0491570006", ...home, ...profile })
      .expect(200);
    await cleaner.put("/cleaner/payout", payout).expect(200);
    await cleaner
      .post("/cleaner/verification")
      .attach("idPhoto", photo, "id.jpg")
      .attach("selfie", photo, "selfie.jpg")
      .expect(200);
    return Object.assign(cleaner, { at });
  }

  /** Resolves to the operator's view of the cleaner. */
  async review({ id }, verdict) {
    return (await this.operator.post(`/operator/cleaners/${id}/review`, verdict).expect(200)).body
      .cleaner;
  }

  async approvedCleaner(options) {
    const cleaner = await this.pendingCleaner(options);
    await this.review(cleaner, { status: "approved" });
    return cleaner;
  }

  async onlineCleaner(options) {
    const cleaner = await this.approvedCleaner(options);
    await goOnline(cleaner);
    return cleaner;
  }

  /** A body for `POST /operator/jobs`: two hours, tomorrow, 1 km from `SYDNEY`. */
  jobFields(fields) {
    return {
      client: { id: randomUUID(), firstName: "Priya" },
      cleaningTypeId: "standard",
      suburb: "Surry Hills",
      addressFull: "14 Example Street, Surry Hills",
      ...northOf(SYDNEY, 1),
      startAt: this.inHours(24),
      durationMin: 120,
      bedrooms: 2,
      bathrooms: 1,
      payAmountMinor: 8000,
      currency: "AUD",
      ...fields,
    };
  }

  /** Resolves to the operator's view of the new job. */
  async postJob(fields) {
    return (await this.operator.post("/operator/jobs", this.jobFields(fields)).expect(201)).body
      .job;
  }

  /** Posts a job and has an online cleaner accept it. Resolves to the holder's view. */
  async heldJob(cleaner, fields) {
    const { id, version } = await this.postJob(fields);
    return (await cleaner.post(`/jobs/${id}/accept`, { version }).expect(200)).body.job;
  }

  closeSockets() {
    for (const socket of this.sockets.splice(0)) socket.close();
  }
}

module.exports = { World, SYDNEY, northOf, samplePhoto, profileOf, goOnline };
