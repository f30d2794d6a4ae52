const { randomUUID } = require("node:crypto");
const { test, expect, button, choosePhoto, capture, inspect, goOnline } = require("./support");
const { openJobAt } = require("./support/work");

const chatPath = (job) => `/operator/jobs/${job.id}/messages`;
const clientSays = (world, job, text) =>
  world.operator.post(chatPath(job), { id: randomUUID(), text }).expect(201);
const clientReads = async (world, job) => (await world.operator.get(chatPath(job))).body.messages;
const messageBox = (page) => page.getByRole("textbox", { name: "Message" });

async function say(page, text) {
  await messageBox(page).fill(text);
  await button(page, "Send").click();
}

test("acceptance check 9: the client gets a message, on that job's thread", async ({
  world,
  openApp,
}) => {
  const { page, job, cleaner } = await openJobAt(world, openApp, "en_route");
  await goOnline(cleaner);
  const otherJob = await world.heldJob(cleaner);
  const client = await world.operator.connect();
  await button(page, "Chat").click();
  await expect(page.getByText("No messages")).toBeVisible();
  await capture(page, "chat-empty");

  await say(page, "On my way. Ring me on 0412 345 678");
  const text = "On my way. Ring me on [hidden]";
  expect(await client.next("message")).toMatchObject({ jobId: job.id, message: { text } });
  await expect(page.getByText(text)).toBeVisible();
  await expect(messageBox(page)).toHaveValue("");

  await clientSays(world, job, "Thanks! The door code is 4821.");
  await expect(page.getByText("Thanks! The door code is 4821.")).toBeVisible();
  await button(page, "Add a photo").click();
  await choosePhoto(page, "Choose a photo");
  await expect(button(page, "Remove photo")).toBeVisible();
  await capture(page, "chat-attached");
  await say(page, "Is this the right gate?");
  await expect(page.getByRole("img", { name: "Photo from you" }).locator("img")).toHaveCount(1);
  await inspect(page, "chat");
  expect(await clientReads(world, job)).toHaveLength(3);
  expect(await clientReads(world, otherJob)).toEqual([]);

  await clientSays(world, otherJob, "See you tomorrow");
  await expect(page.getByText("Priya: See you tomorrow")).toBeVisible();
  await expect(page.getByText("See you tomorrow", { exact: true })).toHaveCount(0);
  await button(page, "Reply").click();
  await expect(page.getByText("See you tomorrow", { exact: true })).toBeVisible();
});

test("a message's toast leaves when its chat is opened", async ({ world, openApp }) => {
  const { page, job } = await openJobAt(world, openApp, "accepted");
  const toast = page.getByText("Priya: Good morning");
  await expect(async () => {
    await clientSays(world, job, "Good morning");
    await expect(toast).toBeVisible({ timeout: 2000 });
  }).toPass();
  await button(page, "Chat").click();
  await expect(messageBox(page)).toBeVisible();
  // Left alone, it would stay for 8 s.
  await expect(toast).toHaveCount(0, { timeout: 4000 });
});

test("with no connection a message is kept, and missed ones come after", async ({
  world,
  openApp,
}) => {
  const { page, job } = await openJobAt(world, openApp, "accepted");
  await clientSays(world, job, "Good morning");
  await button(page, "Chat").click();
  await expect(page.getByText("Good morning", { exact: true })).toBeVisible();

  await page.context().setOffline(true);
  await say(page, "Running five minutes late. There is a queue on the bridge, and no way around.");
  await expect(page.getByText("Not sent")).toBeVisible();
  await capture(page, "chat-not-sent");
  await clientSays(world, job, "Are you near?");

  await page.context().setOffline(false);
  await expect(page.getByText("Are you near?")).toBeVisible();
  await button(page, "Try again").click();
  await expect(messageBox(page)).toHaveValue("");
  expect((await clientReads(world, job)).map(({ sender }) => sender)).toEqual([
    "client",
    "client",
    "cleaner",
  ]);
});

test("a long chat opens on its last 50, and closes with the job", async ({ world, openApp }) => {
  const { page, job } = await openJobAt(world, openApp, "accepted");
  await page.context().setOffline(true);
  for (let count = 1; count <= 55; count++) await clientSays(world, job, `Note ${count}`);
  await page.context().setOffline(false);
  await button(page, "Chat").click();
  await expect(page.getByText("Note 55", { exact: true })).toBeInViewport();

  async function scrollBackTo(target) {
    await page.mouse.move(200, 300);
    await expect(async () => {
      await page.mouse.wheel(0, -1500);
      await expect(target).toBeInViewport({ timeout: 300 });
    }).toPass();
  }
  await scrollBackTo(button(page, "Show earlier messages"));
  await expect(page.getByText("Note 5", { exact: true })).toHaveCount(0);
  await button(page, "Show earlier messages").click();
  await scrollBackTo(page.getByText("Note 1", { exact: true }));

  await messageBox(page).fill("a".repeat(2003));
  await expect(page.getByText("That is 3 characters too long.")).toBeVisible();
  await expect(button(page, "Send")).toBeDisabled();
  await capture(page, "chat-too-long");

  await world.operator.post(`/operator/jobs/${job.id}/cancel`, { reason: "Away" }).expect(200);
  await expect(page.getByText("This job has ended, so its chat is read-only.")).toBeVisible();
  await expect(messageBox(page)).toHaveCount(0);
  await capture(page, "chat-closed");
});
