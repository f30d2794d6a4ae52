/**
 * Pairs of cleaners who race to accept job after job, and complete each. Like the app, they repeat a
 * call until it is answered, and never repeat one that was. So a lost write gets the next step
 * refused, and one that applied twice shows in `check`.
 */
const { randomUUID } = require("node:crypto");
const { setTimeout: sleep } = require("node:timers/promises");
const { STEPS } = require("#rules");
const { statementOf, stepOf } = require("../money/support");
const { samplePhoto } = require("../support/World");
const { sendProof } = require("../work/support");

const CLIENT = { id: "regular", firstName: "Priya" };

class Workload {
  /** Calls wait for this, so that none goes to the port of a server that is known to be down. */
  ready = Promise.resolve();
  /** Told "accept" or "completed" as such a call is sent. */
  onCall = () => {};
  completed = [];
  dropped = 0;
  unavailable = 0;
  #stopped = false;

  constructor(world) {
    this.world = world;
  }

  async start(pairs = 3) {
    this.photo = await samplePhoto();
    this.cleaners = [];
    while (this.cleaners.length < 2 * pairs) this.cleaners.push(await this.world.onlineCleaner());
    const lanes = Array.from({ length: pairs }, (_, pair) =>
      this.cleaners.slice(2 * pair, 2 * pair + 2),
    );
    this.running = Promise.all(lanes.map((rivals) => this.#work(rivals)));
    this.running.catch(() => (this.#stopped = true));
  }

  /** Waits for `promise`, unless the work goes wrong first. */
  until(promise) {
    return Promise.race([promise, this.running]);
  }

  async finish() {
    this.#stopped = true;
    await this.running;
  }

  async #send(name, statuses, request) {
    for (;;) {
      await this.ready;
      this.onCall(name);
      const answer = await request().catch(() => null);
      if (answer && answer.status !== 503) {
        if (!statuses.includes(answer.status))
          throw new Error(`${name}: ${answer.status} ${answer.text}`);
        return answer;
      }
      this[answer ? "unavailable" : "dropped"]++;
      if (this.#stopped) throw new Error(`${name} was never answered`);
      await sleep(50);
    }
  }

  async #work(rivals) {
    const { world } = this;
    while (!this.#stopped) {
      const fields = world.jobFields({ client: CLIENT, startAt: world.inHours(1) });
      const { job } = (
        await this.#send("post", [201], () => world.operator.post("/operator/jobs", fields))
      ).body;
      const accept = (cleaner) =>
        this.#send("accept", [200, 409], () =>
          cleaner.post(`/jobs/${job.id}/accept`, { version: job.version }),
        );
      const statuses = (await Promise.all(rivals.map(accept))).map(({ status }) => status);
      expect(statuses.toSorted()).toEqual([200, 409]);
      await this.#complete(rivals[statuses.indexOf(200)], job);
    }
  }

  async #complete(cleaner, job) {
    const proofId = randomUUID();
    const proof = () => sendProof(cleaner, job, [this.photo], { id: proofId });
    for (const type of STEPS.slice(1)) {
      if (type === "completed") await this.#send("proof", [200], proof);
      const step = stepOf(this.world, job, type);
      await this.#send(type, [200], () => cleaner.post(`/jobs/${job.id}/events`, step));
    }
    this.completed.push({ id: job.id, cleanerId: cleaner.id });
  }

  /** Every completed job has its one holder, and each step, photo and earning exactly once. */
  async check() {
    for (const { id, cleanerId } of this.completed) {
      const { job } = (await this.world.operator.get(`/operator/jobs/${id}`).expect(200)).body;
      expect(job).toMatchObject({
        status: "completed",
        cleanerId,
        proof: { photoUrls: [expect.any(String)] },
      });
      expect(job.events.map(({ type }) => type).sort()).toEqual(STEPS.toSorted());
    }
    for (const cleaner of this.cleaners) {
      const count = this.completed.filter(({ cleanerId }) => cleanerId === cleaner.id).length;
      expect((await statementOf(cleaner)).pendingMinor).toBe(count * 8000);
      expect((await cleaner.get("/cleaner/jobs", { tab: "upcoming" })).body.jobs).toEqual([]);
      const { client } = (await cleaner.put(`/clients/${CLIENT.id}`, {})).body;
      expect(client?.repeatCount ?? 0).toBe(count);
    }
  }
}

module.exports = { Workload };
