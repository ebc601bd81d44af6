import { chromiumOptions } from "@mixver/testkit/chromium";
import { synthesizeWav } from "@mixver/testkit/wav";

import { button } from "./support/controls";
import { expect, test } from "./support/fixtures";

// Only the whole browser can install an app.
test.use({ launchOptions: chromiumOptions() });

test.describe("with its service worker", () => {
  test.use({ serviceWorkers: "allow" });

  test("the app can be installed, opens and plays its downloads with no server, and caches no answer", async ({
    account,
    context,
    openApp,
    server,
  }) => {
    const project = await account.createProject("Night Drive");
    const { id } = await account.upload(
      project.id,
      synthesizeWav({ seconds: 20 }),
    );
    await context.addInitScript(() => {
      const { persist } = StorageManager.prototype;
      StorageManager.prototype.persist = function () {
        sessionStorage.askedToPersist = "yes";
        return persist.call(this);
      };
    });
    const page = await openApp(`/project/${project.id}`);
    await expect(page.getByText("Mix 1").first()).toBeVisible();
    await button(page, "Keep on this device").click();
    await expect(button(page, "Remove from this device")).toBeVisible();
    expect(await page.evaluate(() => sessionStorage.askedToPersist)).toBe(
      "yes",
    );
    await page.evaluate(() => navigator.serviceWorker.ready);

    const devtools = await page.context().newCDPSession(page);
    const { installabilityErrors } = await devtools.send(
      "Page.getInstallabilityErrors",
    );
    expect(
      installabilityErrors.filter(({ errorId }) => errorId !== "in-incognito"),
    ).toEqual([]);
    await expect
      .poll(() => page.evaluate(() => JSON.stringify(localStorage)))
      .toContain("Mix 1");

    await server.stop();
    await devtools.send("Network.clearBrowserCache");
    await page.goto("/app");
    await expect(page.getByRole("tab", { name: "Projects" })).toBeVisible();
    await page.goto(`/app/project/${project.id}`);
    await expect(page.getByText("Mix 1").first()).toBeVisible();
    await page.goto(`/app/version/${id}`);
    await button(page, "Play").first().click();
    await expect(page.getByText(/^0:0[2-9] \/ 0:20$/)).toBeVisible();

    const cached = await page.evaluate(async () => {
      const opened = await Promise.all(
        (await caches.keys()).map((name) => caches.open(name)),
      );
      const requests = await Promise.all(opened.map((cache) => cache.keys()));
      return requests.flat().map(({ url }) => new URL(url).pathname);
    });
    expect(cached).toContain("/app/index.html");
    expect(cached.filter((path) => !/^\/app\/.+\.\w+$/.test(path))).toEqual([]);
  });

  test("a new release takes the old one's place by itself", async ({
    openApp,
  }) => {
    const page = await openApp();
    await page.waitForFunction(() => navigator.serviceWorker.controller);
    // Another address for the script is an update to the browser, as other bytes are.
    await page.evaluate(() =>
      navigator.serviceWorker.register("/app/sw.js?next", { scope: "/app" }),
    );
    await expect(page.getByText("The app has been updated.")).toBeVisible();
    await Promise.all([
      page.waitForEvent("load"),
      button(page, "Reload").click(),
    ]);
    await expect(page.getByRole("tab", { name: "Projects" })).toBeVisible();
  });
});

test("the screens keep clear of the status bar and the home bar", async ({
  page,
  openApp,
}) => {
  const devtools = await page.context().newCDPSession(page);
  await devtools.send("Emulation.setSafeAreaInsetsOverride", {
    insets: { top: 59, bottom: 34 },
  });
  await openApp("/projects");
  const box = (role) =>
    page.getByRole(role, { name: "Projects" }).first().boundingBox();
  expect((await box("heading")).y).toBeGreaterThanOrEqual(59);
  const tab = await box("tab");
  expect(tab.y + tab.height).toBeLessThanOrEqual(844 - 34);
});

test.describe("on a touch screen", () => {
  test.use({ hasTouch: true, isMobile: true });

  test("a tap on the calendar button lands on a date input", async ({
    openApp,
  }) => {
    const page = await openApp("/releases");
    await button(page, "New release").first().click();
    await expect
      .poll(() =>
        button(page, "Calendar").evaluate((element) => {
          const { x, y, width, height } = element.getBoundingClientRect();
          return document.elementFromPoint(x + width / 2, y + height / 2)?.type;
        }),
      )
      .toBe("date");
  });
});
