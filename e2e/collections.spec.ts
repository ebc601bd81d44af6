import type { Collection } from "@mixver/contract/collections";
import { beepingClip } from "@mixver/testkit/listening";

import { expectAccessible } from "./support/accessibility";
import { button } from "./support/controls";
import { expect, test } from "./support/fixtures";

test("a collection is made and ordered offline, then played in order", async ({
  account,
  context,
  openApp,
}) => {
  const bounce = beepingClip(120);
  const opener = await account.createProject("Opener");
  const sketch = await account.createProject("Sketch");
  const closer = await account.createProject("Closer");
  await account.createProject("Outtake");
  const chosen = await account.upload(opener.id, bounce);
  await account.upload(opener.id);
  await account.patch(`/projects/${opener.id}`, {
    currentVersionId: chosen.id,
  });
  await account.upload(closer.id, bounce);

  const page = await openApp("/projects");
  const tracks = page
    .getByRole("list", { name: "Tracks" })
    .getByRole("listitem");
  await expect(page.getByRole("button", { name: "Outtake" })).toBeVisible();
  await page.getByRole("radio", { name: "Collections" }).click();
  await expect(page.getByText("No collections yet")).toBeVisible();

  await context.setOffline(true);
  await expect(button(page, "New collection")).toBeVisible();
  await button(page, "Add collection").click();
  await page.getByLabel("Title").fill("Tides");
  await page.getByRole("radio", { name: "EP" }).click();
  await button(page, "Create").click();
  await button(page, "Add projects").click();
  for (const name of ["Closer", "Outtake", "Opener", "Sketch"]) {
    await page.getByRole("checkbox", { name }).click();
    await expect(page.getByRole("checkbox", { name })).toBeChecked();
  }
  await expectAccessible(page);
  await button(page, "Done").click();
  await button(page, "Arrange").click();
  await button(page, "Remove Outtake").click();
  await expect(tracks).toHaveText([/Closer/, /Opener/, /Sketch/]);
  await button(page, "Move Closer down").click();
  await expect(tracks).toHaveText([/Opener/, /Closer/, /Sketch/]);
  await button(page, "Move Sketch up").click();
  await expect(tracks).toHaveText([/^1Opener/, /^2Sketch/, /^3Closer/]);
  await button(page, "Done").click();

  await context.setOffline(false);
  const saved = async () =>
    (await account.get<{ items: Collection[] }>("/collections")).items;
  await expect.poll(saved).toMatchObject([
    {
      title: "Tides",
      type: "ep",
      projectIds: [opener.id, sketch.id, closer.id],
    },
  ]);

  const nowPlaying = page.getByRole("region", { name: "Now playing" });
  await button(page, "Play in order").click();
  await expect(nowPlaying).toContainText("v1 · Opener");
  await nowPlaying.getByRole("button", { name: "Next" }).click();
  await expect(nowPlaying).toContainText("v1 · Closer");
  await button(page, "Play Opener").click();
  await expect(button(page, "Pause Opener")).toBeVisible();
  await expectAccessible(page);

  await button(page, "Collection actions").click();
  await button(page, "Rename").click();
  await page.getByLabel("Title").fill("High Tides");
  await button(page, "Save").click();
  await expect(page.getByRole("heading", { name: "High Tides" })).toBeVisible();

  await page.getByRole("button", { name: /^Sketch/ }).click();
  await button(page, "Add to collection").click();
  await page.getByRole("checkbox", { name: "High Tides" }).click();
  await button(page, "New collection").click();
  await page.getByLabel("Title").fill("Demos");
  await button(page, "Create").click();
  await expect(page.getByRole("checkbox", { name: "Demos" })).toBeChecked();
  await button(page, "Done").click();
  await button(page, "Back").click();
  await expect(tracks).toHaveText([/Opener/, /Closer/]);

  await button(page, "Collection actions").click();
  await button(page, "Delete collection").click();
  await button(page, "Delete").click();
  await expect(page.getByRole("button", { name: /^Demos/ })).toBeVisible();
  await expectAccessible(page);
  await expect
    .poll(saved)
    .toMatchObject([{ title: "Demos", projectIds: [sketch.id] }]);
});
