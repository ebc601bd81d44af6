import type { FeedPost } from "@mixver/contract/feed";
import { signUp, type ApiClient } from "@mixver/testkit/client";
import { beepingClip } from "@mixver/testkit/listening";

import { expectAccessible } from "./support/accessibility";
import { button, field, openTab, shown } from "./support/controls";
import { expect, test } from "./support/fixtures";

test.use({ locale: "en-GB", timezoneId: "Asia/Tokyo" });

async function readyMix(artist: ApiClient, title: string) {
  return artist.upload((await artist.createProject(title)).id, beepingClip(60));
}

async function publish(artist: ApiClient, title: string) {
  return artist.post<FeedPost>("/feed", {
    versionId: (await readyMix(artist, title)).id,
  });
}

test("acceptance check 10: blocking B hides B's posts and comments, and lists B in Settings", async ({
  account,
  openApp,
  server,
}) => {
  const b = await signUp(server.url, { artistName: "Artist B" });
  const theirs = await publish(b, "Song by B");
  const mine = await publish(account, "Song of mine");
  await b.post(`/feed/${mine.id}/comments`, { text: "Remark by B" });
  const page = await openApp();
  await openTab(page, "Feed");

  const theirRow = button(page, /^Song by B/);
  const tokyoTime = new Date(
    Date.parse(theirs.createdAt) + 9 * 3_600_000,
  ).toISOString();
  await expect(theirRow).toContainText(
    new RegExp(
      `Artist B.*${tokyoTime.slice(0, 4)}.* 0?${tokyoTime.slice(11, 16).replace(/^0/, "")}`,
    ),
  );
  await expectAccessible(page);
  await button(page, "Play Song by B").click();
  await expect(button(page, "Pause Song by B")).toBeVisible();
  await button(page, /^Song of mine.*1 comment/).click();
  await expect(shown(page, "Remark by B")).toBeVisible();
  await expectAccessible(page);

  await page.context().setOffline(true);
  await button(page, "Options for the comment by Artist B").click();
  await button(page, "Block user").click();
  await expect(shown(page, "Remark by B")).toBeHidden();
  await button(page, "Back").click();
  await expect(button(page, /^Song of mine/)).toBeVisible();
  await expect(theirRow).toBeHidden();
  await expect(page.getByRole("region", { name: "Now playing" })).toBeHidden();
  await openTab(page, "Settings");
  await expect(button(page, "Unblock Artist B")).toBeVisible();

  await page.context().setOffline(false);
  await expect
    .poll(() => account.get("/me"))
    .toMatchObject({ blockedUserIds: [b.user.id] });
  await button(page, "Unblock Artist B").click();
  await openTab(page, "Feed");
  await expect(theirRow).toBeVisible();
});

test("an artist publishes, comments, reports and deletes", async ({
  account,
  openApp,
  server,
}) => {
  const spam = await publish(
    await signUp(server.url, { artistName: "Spammer" }),
    "Buy now",
  );
  for (const reporter of [await signUp(server.url), await signUp(server.url)]) {
    await reporter.post("/reports", {
      targetType: "post",
      targetId: spam.id,
      reason: "spam",
    });
  }
  const page = await openApp(
    `/version/${(await readyMix(account, "Undertow")).id}`,
  );
  await button(page, "Publish to feed").click();
  await field(page, "Caption").fill("Is the bass too loud?");
  await expectAccessible(page);
  await button(page, "Post").click();

  await button(page, /^Buy now/).click();
  await button(page, "Options for the post by Spammer").click();
  await button(page, "Report").click();
  await expect(button(page, "Spam")).toBeVisible();
  await expectAccessible(page);
  await button(page, "Spam").click();
  await expect(shown(page, "This post is no longer in the feed")).toBeVisible();
  await expect(field(page, "Comment")).toBeHidden();
  await button(page, "Back").click();
  await expect(button(page, /^Buy now/)).toBeHidden();

  await button(page, /^Undertow/).click();
  await expect(shown(page, "Is the bass too loud?")).toBeVisible();
  const post = `/feed/${page.url().split("/").at(-1)}`;
  await field(page, "Comment").fill("<i>New mix soon</i>");
  await button(page, "Send").click();
  await expect(field(page, "Comment")).toHaveValue("");
  await expect(shown(page, "<i>New mix soon</i>")).toBeVisible();
  await expect.poll(() => account.get(post)).toMatchObject({ commentCount: 1 });

  for (const kind of ["comment", "post"]) {
    await button(page, `Options for the ${kind} by Low Tide`).click();
    await button(page, `Delete ${kind}`).click();
    await button(page, "Delete").click();
    await expect(shown(page, "<i>New mix soon</i>")).toBeHidden();
  }
  await expect(page.getByRole("heading", { name: "Feed" })).toBeVisible();
  await expect(button(page, /^Undertow/)).toBeHidden();
  await expect
    .poll(async () => (await account.send("GET", post)).status)
    .toBe(404);
});

test("an artist sees that a version is public, tends its comments, and is told when it is hidden", async ({
  account,
  context,
  openApp,
  server,
}) => {
  const post = await publish(account, "Undertow");
  const others = await Promise.all(
    [1, 2, 3].map(() => signUp(server.url, { artistName: "Heckler" })),
  );
  const page = await openApp("/feed");
  await button(page, /^Undertow.*0 comments/).waitFor();
  for (const text of ["Boo", "Hiss"]) {
    await others[0]!.post(`/feed/${post.id}/comments`, { text });
  }
  await button(page, /^Undertow/).click();
  await expect(shown(page, "Boo")).toBeVisible();
  await button(page, "Back").click();
  await button(page, /^Undertow.*2 comments/).click();

  await context.setOffline(true);
  await button(page, "Options for the comment by Heckler").first().click();
  await button(page, "Delete comment").click();
  await button(page, "Delete").click();
  await button(page, "Back").click();
  await expect(button(page, /^Undertow.*1 comment/)).toBeVisible();
  await context.setOffline(false);
  await expect
    .poll(() => account.get(`/feed/${post.id}`))
    .toMatchObject({ commentCount: 1 });

  await openApp(`/version/${post.versionId}`);
  await expect(shown(page, "Public")).toBeVisible();
  await expect(button(page, "Publish to feed")).toBeHidden();
  for (const other of others) {
    await other.post("/reports", {
      targetType: "post",
      targetId: post.id,
      reason: "spam",
    });
  }
  await button(page, "Open post").click();
  await expect(shown(page, "Your post is hidden")).toBeVisible();
  await expect(field(page, "Comment")).toBeHidden();
  await expectAccessible(page);
});
