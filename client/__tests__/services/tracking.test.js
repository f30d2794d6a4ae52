import { HOUR, LIMITS, SECOND } from "@cleaning-jobs/rules";
import { act } from "@testing-library/react-native";
import { accountStorage } from "../../src/services/accountStorage";
import { endSession } from "../../src/services/session/session";
import { answer, fakes, refusal, requestsTo } from "../support/fakes";
import { phone, runLocationTask, setAppState } from "../support/phone";
import { flipSwitch, killApp, NO_NEWS, pass, renderShell, serve } from "../support/renderShell";
import { aHeldJob, anOffer } from "../support/samples";

const EVERY = LIMITS.positionEveryMs;
const httpReports = () => requestsTo("POST /cleaner/location").length;
const socketReports = () => fakes.socket.received.length;
const titles = () => phone.sounded.map(({ title }) => title);

/** The app is gone, and only the location task is left. */
async function pocketPhone(server) {
  await renderShell(server);
  await killApp();
  setAppState("background");
  await pass(EVERY);
  fakes.requests.length = 0;
  return server;
}

test("collects nothing while offline with no job under way", async () => {
  await renderShell(serve({ upcoming: [aHeldJob()] }));
  await pass(3 * EVERY);
  expect([phone.fixesTaken, httpReports(), socketReports(), phone.runningTask]).toEqual([
    0,
    0,
    0,
    null,
  ]);
});

test("reports every 30 s over the socket until the cleaner switches off", async () => {
  await renderShell();
  await flipSwitch();
  await pass(2 * EVERY + SECOND);
  expect(socketReports()).toBe(3);
  expect(fakes.socket.received[2]).toEqual({
    event: "location",
    payload: { lat: -33.87, lng: 151.21, at: expect.any(String) },
  });
  expect(phone.runningTask.options).toMatchObject({
    accuracy: 3,
    timeInterval: EVERY,
    distanceInterval: 0,
    pausesUpdatesAutomatically: false,
    foregroundService: expect.any(Object),
  });

  await flipSwitch();
  const taken = phone.fixesTaken;
  await pass(3 * EVERY);
  expect([phone.fixesTaken, socketReports(), phone.runningTask]).toEqual([taken, 3, null]);
});

test("uses HTTP while the socket is down", async () => {
  await renderShell(serve({ online: true }));
  const [byHttp, bySocket] = [httpReports(), socketReports()];
  fakes.socket.refuse("unavailable");
  act(() => fakes.socket.drop());
  await pass(2 * EVERY);
  expect([httpReports(), socketReports()]).toEqual([byHttp + 2, bySocket]);
});

test("a job under way keeps tracking after switching off, until it is overdue", async () => {
  await renderShell(serve({ online: true, upcoming: [aHeldJob({ status: "en_route" })] }));
  await flipSwitch();
  const before = socketReports();
  await pass(EVERY + SECOND);
  expect(socketReports()).toBe(before + 1);

  jest.setSystemTime(Date.now() + 7 * HOUR);
  await pass(2 * EVERY);
  expect([socketReports(), phone.runningTask]).toEqual([before + 1, null]);
});

test("the end of the session stops the location task", async () => {
  await renderShell(serve({ online: true }));
  expect(phone.runningTask).not.toBeNull();
  await act(() => endSession());
  await pass();
  expect(phone.runningTask).toBeNull();
});

describe("a phone in a pocket, with no screen", () => {
  test("reports by HTTP at most every 30 s, and alerts once for an offer in the replies", async () => {
    await pocketPhone(serve({ online: true }));
    answer("POST /cleaner/location", { ...NO_NEWS, offers: [anOffer()] });
    await runLocationTask();
    await pass(SECOND);
    await runLocationTask();
    expect(httpReports()).toBe(1);
    await pass(EVERY);
    await runLocationTask();
    expect(httpReports()).toBe(2);
    expect(titles()).toEqual(["New job: $90 · Standard"]);
  });

  test("sends the steps that wait, and the stored job takes in the answer", async () => {
    const job = aHeldJob({ status: "arrived" });
    await pocketPhone(serve({ upcoming: [job] }));
    const storage = accountStorage(job.cleanerId);
    const step = { type: "in_progress", at: new Date().toISOString() };
    await storage.write("outbox", {
      format: 1,
      items: [{ id: "s", jobId: job.id, step }],
      drafts: {},
    });
    answer(`POST /jobs/${job.id}/events`, { job: { ...job, status: "in_progress", version: 3 } });

    await runLocationTask();
    await pass();
    expect(requestsTo(`POST /jobs/${job.id}/events`)).toMatchObject([
      { body: { id: "s", ...step } },
    ]);
    expect((await storage.read("outbox")).items).toEqual([]);
    expect(await storage.read("held")).toMatchObject([{ status: "in_progress" }]);
  });

  test("withdraws an alert whose job is no longer in the reply", async () => {
    await pocketPhone(serve({ online: true }));
    answer("POST /cleaner/location", { ...NO_NEWS, offers: [anOffer()] });
    await runLocationTask();
    expect(phone.tray.size).toBe(1);
    answer("POST /cleaner/location", NO_NEWS);
    await pass(EVERY);
    await runLocationTask();
    expect(phone.tray.size).toBe(0);
  });

  test("hears of a cancelled job in the reply", async () => {
    await pocketPhone(serve({ online: true, upcoming: [aHeldJob()] }));
    answer("POST /cleaner/location", {
      ...NO_NEWS,
      cancelled: [aHeldJob({ status: "cancelled", cancelledBy: "client" })],
    });
    await runLocationTask();
    expect(titles()).toEqual(["Your client cancelled"]);
  });

  test("hears of it too when that job was all that kept tracking on, and stops", async () => {
    const server = await pocketPhone(serve({ upcoming: [aHeldJob({ status: "en_route" })] }));
    server.jobs = {
      upcoming: [],
      cancelled: [aHeldJob({ status: "cancelled", cancelledBy: "client" })],
    };
    answer("POST /cleaner/location", refusal(409, "offline", "You are offline."));
    await runLocationTask();
    expect(titles()).toEqual(["Your client cancelled"]);
    expect(phone.runningTask).toBeNull();
  });

  test("says so and stops when the server has set the cleaner offline", async () => {
    const server = await pocketPhone(serve({ online: true }));
    server.cleaner = { ...server.cleaner, online: false, offlineReason: "no_signal" };
    answer("POST /cleaner/location", refusal(409, "offline", "You are offline."));
    await runLocationTask();
    expect(titles()).toEqual(["You are now offline"]);
    expect(phone.runningTask).toBeNull();
  });

  test("goes offline when the system withdraws the permission", async () => {
    const server = await pocketPhone(serve({ online: true }));
    phone.locationPermission = { granted: false, canAskAgain: false };
    await runLocationTask({ code: 1, message: "kCLErrorDenied" });
    expect(titles()).toEqual(["You are now offline"]);
    expect([server.cleaner.online, phone.runningTask]).toEqual([false, null]);
  });

  test("stops when the session has ended", async () => {
    await pocketPhone(serve({ online: true }));
    answer("POST /cleaner/location", refusal(401, "unauthorized", "Sign in again."));
    await runLocationTask();
    expect([phone.runningTask, fakes.keychain.size]).toEqual([null, 0]);
  });
});
