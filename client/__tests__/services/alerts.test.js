import { SECOND } from "@cleaning-jobs/rules";
import { act, fireEvent, screen } from "@testing-library/react-native";
import { Platform } from "react-native";
import { testAlert } from "../../src/services/alerts/alertWording";
import * as notifier from "../../src/services/push/notifier";
import { PushService } from "../../src/services/push/PushService";
import { fakes } from "../support/fakes";
import { phone, setAppState, tapNotification } from "../support/phone";
import { currentRoute, serverEmits } from "../support/render";
import { flipSwitch, killApp, pass, renderShell, serve } from "../support/renderShell";
import { aHeldJob, anOffer } from "../support/samples";

const tray = () => [...phone.tray.values()];
const trayTitles = () => tray().map(({ title }) => title);
const goOnline = (more) => renderShell(serve({ online: true, ...more }));

async function offer(changes, alert = true) {
  await serverEmits("job.offered", { job: anOffer(changes), alert });
  await pass(SECOND / 2);
}

async function emit(event, payload) {
  await serverEmits(event, payload);
  await pass();
}

afterEach(() => jest.restoreAllMocks());

test("an alert shows type, time, suburb, distance and pay, and opens Job Detail", async () => {
  await goOnline();
  await offer();
  expect(trayTitles()).toEqual(["New job: $90 · Standard"]);
  expect(tray()[0].body).toMatch(/^(Today|Tomorrow), \d+:\d\d.* · Newtown, 4\.3 km$/);

  await act(() => tapNotification(tray()[0]));
  expect(currentRoute()).toMatchObject({ name: "JobDetail", params: { jobId: "job-1" } });
});

test("a job alerts once, however often it is sent, and across a restart", async () => {
  const server = await goOnline();
  await offer();
  await pass(10 * SECOND);
  await offer();
  await killApp();
  await renderShell(server);
  await offer();
  expect(phone.sounded).toHaveLength(1);
});

test("no alert when the server says none, or once the cleaner has switched off", async () => {
  await goOnline();
  await offer({ id: "muted" }, false);
  await flipSwitch();
  await offer({ id: "late" });
  expect(phone.sounded).toEqual([]);
});

test("a burst is one alert, which shrinks as its jobs go and is then withdrawn", async () => {
  await goOnline();
  for (const [id, payAmountMinor] of [
    ["a", 6000],
    ["b", 12000],
    ["c", 9000],
  ])
    await offer({ id, payAmountMinor });
  expect(phone.sounded).toHaveLength(1);
  expect(tray()).toMatchObject([
    { title: "3 new jobs near you", body: expect.stringContaining("Up to $120") },
  ]);

  await emit("job.taken", { jobId: "b", version: 1 });
  await emit("job.taken", { jobId: "c", version: 1 });
  expect(tray()).toMatchObject([{ title: "New job: $60 · Standard", data: { jobId: "a" } }]);
  await emit("job.taken", { jobId: "a", version: 1 });
  expect(tray()).toEqual([]);
});

test("an edit rewords the alert, but does not bring back one that was swiped away", async () => {
  await goOnline();
  await offer();
  await emit("job.updated", { job: anOffer({ version: 2, payAmountMinor: 9550 }) });
  expect(trayTitles()).toEqual(["New job: $95.50 · Standard"]);
  phone.tray.clear();
  await emit("job.updated", { job: anOffer({ version: 3 }) });
  expect(tray()).toEqual([]);
});

test("a late offer for a job that has gone does not alert, and a newer version does", async () => {
  await goOnline();
  await emit("job.taken", { jobId: "job-1", version: 1 });
  await offer({ version: 1 });
  expect(tray()).toEqual([]);
  await offer({ version: 2 });
  expect(tray()).toHaveLength(1);
});

test("going offline withdraws the offers' alerts", async () => {
  await goOnline();
  await offer();
  await flipSwitch();
  expect(tray()).toEqual([]);
});

test("a tap from before the app was up opens the job, as the cleaner's own if it is", async () => {
  const server = await goOnline();
  await offer();
  const [notification] = tray();
  await killApp();
  setAppState("background");
  await tapNotification(notification);

  setAppState("active");
  server.jobs.upcoming = [aHeldJob()];
  await renderShell(server);
  expect(currentRoute()).toMatchObject({ name: "ActiveJob", params: { jobId: "job-1" } });
});

test("on Android, the notification that started the app is read from notifee", async () => {
  jest.replaceProperty(Platform, "OS", "android");
  phone.launchedBy = { data: { kind: "offer", jobId: "job-1" } };
  expect(await notifier.launchedBy()).toEqual({ kind: "offer", jobId: "job-1" });
});

describe("a suburb that looks like HTML stays text", () => {
  const suburb = "<b>Glebe</b> & Ultimo";

  test("on iOS, which shows it as it is", async () => {
    await goOnline();
    await offer({ suburb });
    expect(tray()[0].body).toContain(suburb);
  });

  test("on Android, which reads HTML, alone and in a group", async () => {
    const escaped = "&lt;b&gt;Glebe&lt;/b&gt; &amp; Ultimo";
    await goOnline();
    jest.replaceProperty(Platform, "OS", "android");
    await offer({ suburb });
    expect(tray()[0].body).toContain(escaped);
    expect(tray()[0].android.style.text).toContain(escaped);

    await offer({ id: "job-2", suburb });
    await pass(10 * SECOND);
    expect(tray().at(-1).android.style.lines).toEqual(
      Array(2).fill(expect.stringContaining(escaped)),
    );
  });
});

test("a cancelled held job alerts once even while offline, but not the cleaner's own", async () => {
  await renderShell(serve({ upcoming: [aHeldJob(), aHeldJob({ id: "job-2" })] }));
  const byClient = aHeldJob({ status: "cancelled", cancelledBy: "client" });
  await emit("job.updated", { job: byClient });
  await emit("job.updated", { job: byClient });
  await emit("job.updated", { job: { ...byClient, id: "job-2", cancelledBy: "cleaner" } });
  expect(phone.sounded.map(({ title }) => title)).toEqual(["Your client cancelled"]);
  expect(JSON.stringify(phone.sounded)).not.toMatch(/Wilson|4821|Priya/);
});

test("a cancellation missed while disconnected alerts on reconnect", async () => {
  const server = await renderShell(serve({ upcoming: [aHeldJob()] }));
  act(() => fakes.socket.drop());
  const cancelled = (id) => aHeldJob({ id, status: "cancelled", cancelledBy: "system" });
  server.jobs = { upcoming: [], cancelled: [cancelled("job-1"), cancelled("from-another-phone")] };
  await pass(2 * SECOND);
  expect(tray()).toMatchObject([{ title: "Your job was cancelled", data: { jobId: "job-1" } }]);
});

test("with notifications denied, the app's own banner stands in", async () => {
  phone.notificationsAllowed = false;
  await goOnline();
  await offer();
  fireEvent.press(screen.getByText("New job: $90 · Standard"));
  await pass();
  expect(currentRoute().name).toBe("JobDetail");
  expect(tray()).toEqual([]);
});

test("the local service raises an alert from a timer, and tells onReceive", async () => {
  await renderShell();
  const received = jest.fn();
  const stop = PushService.onReceive(received);
  PushService.raiseAfter(5 * SECOND, testAlert());
  await pass(4 * SECOND);
  expect(received).not.toHaveBeenCalled();
  await pass(2 * SECOND);
  expect(received).toHaveBeenCalledWith(expect.objectContaining({ title: "Alerts are working" }));
  expect(trayTitles()).toEqual(["Alerts are working"]);
  stop();
});
