import type { WebSocketRoute } from "@playwright/test";

import { chromiumOptions } from "@mixver/testkit/chromium";
import { heardOn, watchAudio } from "@mixver/testkit/listening";
import { shareNewMix } from "@mixver/testkit/sharing";

import { expectAccessible } from "./support/accessibility";
import { button } from "./support/controls";
import { expect, expectToPlayFrom, test } from "./support/guest";
import { listeningPage, song } from "./support/listening";

// Only the whole browser shows notifications.
test.use({ launchOptions: chromiumOptions() });

const INACTIVE = "This link is no longer active";
const SOCKET_CONNECTED = "40";

test("acceptance check 5: a comment at 1:23 from a browser appears in the app, and plays from 83 s", async ({
  page,
  context,
  guest,
  account,
  openApp,
}) => {
  const project = await account.createProject();
  const version = await account.upload(project.id, song);
  await account.upload(project.id, song);
  await watchAudio(page);
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  await openApp(`/project/${project.id}`);
  await button(page, "Play v2").click();
  await expect.poll(() => heardOn(page)).toHaveLength(1);
  await page.getByTestId("version-row").getByText("Mix 1").click();

  await button(page, "Create link").click();
  await expect(page.getByText("opens only on the computer")).toBeVisible();
  await button(page, "Copy link").click();
  await expect(page.getByText("Link copied")).toBeVisible();
  await guest.goto(await page.evaluate(() => navigator.clipboard.readText()));

  const view = listeningPage(guest);
  await view.waveform.click(await view.spotAt(83));
  await view.name.fill("<i>Priya</i>");
  await view.text.fill("<b>Vocal</b> is buried");
  await view.button("Post").click();
  await expect(view.comments).toContainText(["1:23"]);
  await expectAccessible(guest);

  const comment = button(
    page,
    /1:23.*<i>Priya<\/i>.*New.*<b>Vocal<\/b> is buried/,
  );
  await expectToPlayFrom(page, 83, () => comment.click());
  await expect(page.getByRole("region", { name: "Now playing" })).toContainText(
    "v1 · Night Drive",
  );
  await expect(page.getByTestId("comment-marker")).toHaveCount(1);
  await expectAccessible(page);
  await expect
    .poll(() => account.get(`/versions/${version.id}`))
    .toMatchObject({ commentCount: 1, unreadCommentCount: 0 });
});

test("acceptance check 6: a revoked link is no longer active, also on a page that is open", async ({
  guest,
  account,
  openApp,
}) => {
  const { version, link, listener } = await shareNewMix(account, song);
  await listener.comment({ text: "Said before" });
  const view = listeningPage(guest);
  await guest.goto(link.url);
  await view.button("Play").click();
  await view.button("Comment").click();
  await view.text.fill("Half a thought");
  await expect
    .poll(async () => (await view.audio()).position)
    .toBeGreaterThan(0);
  const { src } = await view.audio();
  const audio = await guest.locator("audio").elementHandle();

  const page = await openApp(`/version/${version.id}`);
  await button(page, "Revoke link").click();
  await button(page, "Revoke").click();
  await expect(page.getByText("1 link revoked")).toBeVisible();
  await expect(button(page, /Said before/)).toBeVisible();
  expect((await guest.request.get(src)).status()).toBe(410);

  await expect(guest.getByRole("heading", { name: INACTIVE })).toBeVisible();
  await expect(guest.getByRole("textbox")).toHaveCount(0);
  await expect(guest.getByText("Half a thought")).toBeVisible();
  expect(await audio!.evaluate((one: HTMLAudioElement) => one.paused)).toBe(
    true,
  );

  for (const url of [link.url, "/listen/neverExisted"]) {
    await guest.goto(url);
    await expect(guest.getByRole("heading", { name: INACTIVE })).toBeVisible();
    await expect(guest.getByRole("textbox")).toHaveCount(0);
    await expect(guest.getByRole("button")).toHaveCount(0);
  }
  await expectAccessible(guest);
});

test("no comment is missed: unread on Home, refetched after a dropped socket, counted and notified live", async ({
  page,
  context,
  account,
  openApp,
}) => {
  await context.grantPermissions(["notifications"]);
  await page.addInitScript(`Notification = new Proxy(Notification, {
    construct: (Native, args) => (globalThis.lastAlert = new Native(...args)),
  })`);
  const { version, listener } = await shareNewMix(account, song);
  await listener.comment({ timeSec: 20, text: "While closed" });
  await watchAudio(page);
  const admitted: WebSocketRoute[] = [];
  await page.routeWebSocket(/socket\.io/, (socket) => {
    socket.connectToServer().onMessage((message) => {
      socket.send(message);
      if (String(message).startsWith(SOCKET_CONNECTED)) admitted.push(socket);
    });
  });
  await openApp();

  const unread = button(page, /0:20.*v1 · Night Drive.*While closed/);
  await expectToPlayFrom(page, 20, () => unread.click());
  await button(page, "Pause").first().click();
  await button(page, "Add comment").click();
  await page.getByLabel(/^Comment at (0:[2-5]|1:)/).fill("Check the bass");
  await button(page, "Post").click();
  await expect(button(page, /Robin.*Check the bass/)).toBeVisible();

  await button(page, "Delete comment by Sam").click();
  await page
    .getByRole("dialog")
    .getByRole("button", { name: "Delete" })
    .click();
  await expect
    .poll(async () => (await listener.open()).body.comments)
    .toEqual([]);

  await expect.poll(() => admitted.length).toBeGreaterThan(0);
  await admitted.pop()!.close();
  await listener.comment({ timeSec: 5, text: "While cut off" });
  await expect(button(page, /0:05.*While cut off/)).toBeVisible();

  admitted.length = 0;
  await page.goto(`/app/project/${version.projectId}`);
  await expect.poll(() => admitted.length).toBeGreaterThan(0);
  const row = page.getByTestId("version-row");
  await expect(row).toContainText("2 comments");
  await listener.comment({ timeSec: 70, text: "Just now" });
  await expect(row).toContainText("3 comments");

  await expect
    .poll(() => page.evaluate("globalThis.lastAlert?.body"))
    .toBe("1:10 Just now");
  await expectToPlayFrom(page, 70, () =>
    page.evaluate('lastAlert.dispatchEvent(new Event("click"))'),
  );
});
