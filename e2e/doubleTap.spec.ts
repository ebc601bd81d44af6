import type { Locator } from "@playwright/test";

import type { Collection } from "@mixver/contract/collections";
import type { Page } from "@mixver/contract/common";
import type { ShareLink } from "@mixver/contract/links";

import { button, field, shown } from "./support/controls";
import { expect, test } from "./support/fixtures";

/** Whatever lies under the finger by then gets the second tap. */
async function doubleTap(target: Locator) {
  await target.hover();
  const { mouse } = target.page();
  await mouse.down();
  // Sent without waiting for the page, so that a busy machine cannot widen the gap.
  await Promise.all([
    mouse.up(),
    new Promise((resolve) => setTimeout(resolve, 220)).then(() =>
      Promise.all([mouse.down(), mouse.up()]),
    ),
  ]);
}

test("a double tap counts once, destroying takes a word, and a removed row comes back", async ({
  account,
  openApp,
  page,
}) => {
  const project = await account.createProject();
  const version = await account.upload(project.id);
  const others = [
    await account.createProject("Harbour"),
    await account.createProject("Lanterns"),
  ];
  const projectIds = [project, ...others].map(({ id }) => id);
  const collection = await account.post<Collection>("/collections", {
    title: "Tides",
    type: "ep",
    projectIds,
  });

  await openApp(`/collection/${collection.id}`);
  await button(page, "Arrange").click();
  await doubleTap(button(page, "Remove Night Drive"));
  await expect(page.getByRole("listitem")).toHaveText([/Harbour/, /Lanterns/]);
  await button(page, "Undo").click();
  await expect(page.getByRole("listitem")).toHaveText([
    /Night Drive/,
    /Harbour/,
    /Lanterns/,
  ]);

  await openApp(`/version/${version.id}`);
  // Until the comments above it have loaded, the button may move.
  await expect(shown(page, /^No comments yet/)).toBeVisible();
  await doubleTap(button(page, "Create link"));
  await doubleTap(button(page, "Keep on this device"));
  await expect(button(page, "Remove from this device")).toBeVisible();
  await doubleTap(button(page, "Master Check"));
  await button(page, "Back").click();
  await expect(button(page, "Delete version")).toBeVisible();
  const links = await account.get<Page<ShareLink>>(
    `/versions/${version.id}/links`,
  );
  expect(links.items).toHaveLength(1);

  await openApp(`/project/${project.id}`);
  await button(page, "Project options").click();
  await doubleTap(button(page, "Delete project"));
  await expect(button(page, "Delete project")).toBeDisabled();
  await field(page, "Type “delete” to confirm").fill(" Delete ");
  await expect(button(page, "Delete project")).toBeEnabled();

  await page.setViewportSize({ width: 320, height: 568 });
  await openApp("/settings");
  await doubleTap(button(page, "Delete account"));
  await expect(shown(page, "Delete your account?")).toBeVisible();
  await expect(button(page, "Delete everything")).toBeDisabled();
  expect((await account.send("GET", `/projects/${project.id}`)).status).toBe(
    200,
  );
});
