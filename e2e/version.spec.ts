import { readdirSync, readFileSync, truncateSync } from "node:fs";
import { join } from "node:path";

import type { Version } from "@mixver/contract/versions";
import { beepingClip, heardOn, watchAudio } from "@mixver/testkit/listening";
import { runMixver } from "@mixver/testkit/serverProcess";
import { synthesizeWav } from "@mixver/testkit/wav";

import { expectAccessible } from "./support/accessibility";
import { button, field } from "./support/controls";
import { expect, test } from "./support/fixtures";
import { fileOnDisk, pick, sha256, versionRow } from "./support/versions";

test("acceptance check 4: Master shows on the card, and Mixing drops by 1", async ({
  account,
  openApp,
}) => {
  await account.upload((await account.createProject("Other Song")).id);
  const { id } = await account.upload((await account.createProject()).id);
  const stored = () => account.get<Version>(`/versions/${id}`);
  const page = await openApp();
  await expect(button(page, "Mixing: 2")).toBeVisible();

  await page.getByRole("button", { name: /Night Drive/ }).click();
  await page.getByRole("radio", { name: "Master" }).click();
  await page.getByRole("tab", { name: "Home" }).click();
  await expect(button(page, "Mixing: 1")).toBeVisible();
  await page.getByRole("tab", { name: "Projects" }).click();
  const card = button(page, "Night Drive v1 Master");
  await expect(card).toBeVisible();

  await card.click();
  await versionRow(page, 1).getByText("Mix 1").click();
  await test.step("an emptied label goes back to Mix 1", async () => {
    const label = field(page, "Label");
    await label.fill("Final ");
    await expect.poll(stored).toMatchObject({ label: "Final" });
    await expect(label).toHaveValue("Final ");
    await label.fill("x".repeat(61));
    await expect(page.getByRole("alert")).toHaveText(/at most 60 characters/);
    await label.fill("");
    await label.blur();
    await expect(label).toHaveValue("Mix 1");
    await expect.poll(stored).toMatchObject({ label: "Mix 1" });
  });

  await test.step("Released offers a catalog item", async () => {
    await page.getByRole("radio", { name: "Released" }).click();
    await expect(field(page, "Title")).toHaveValue("Night Drive");
  });
});

test("acceptance check 11: notes edited offline are saved on reconnecting", async ({
  account,
  openApp,
}) => {
  const { id, projectId } = await account.upload(
    (await account.createProject()).id,
  );
  const stored = () => account.get<Version>(`/versions/${id}`);
  const page = await openApp(`/project/${projectId}`);
  await versionRow(page, 1).getByText("Mix 1").click();
  await expect(page.getByRole("slider")).toBeVisible();
  await expect
    .poll(() => page.evaluate(() => JSON.stringify(localStorage)))
    .toContain("peaks");

  // The page itself still loads, as an installed app does.
  const api = (url: URL) => !url.pathname.startsWith("/app");
  await page.route(api, (route) => route.abort("internetdisconnected"));
  await field(page, "Notes").fill("Vocal too wet in verse 2");
  await field(page, "Change log").fill("Still typi");
  await expect(page.getByText(/Offline · .* waiting/)).toBeVisible();
  await expect(page.getByText("Saved on this device")).toBeVisible();

  await page.reload();
  await expect(field(page, "Notes")).toHaveValue("Vocal too wet in verse 2");
  await expect(field(page, "Change log")).toHaveValue("Still typi");
  await button(page, "Back").click();
  await expect(versionRow(page, 1)).toContainText("Still typi");
  await expect(button(page, "Upload version")).toBeDisabled();
  await expect(page.getByText("Reconnect to upload")).toBeVisible();
  await versionRow(page, 1).getByText("Mix 1").click();
  expect(await stored()).toMatchObject({ notes: "", changeLog: "" });

  await account.patch(`/versions/${id}`, { changeLog: "From the laptop" });
  await field(page, "Label").fill("Typed, never left");
  await page.unroute(api);
  await expect.poll(stored).toMatchObject({
    notes: "Vocal too wet in verse 2",
    changeLog: expect.stringMatching(/From the laptop.*Still typi/s),
    label: "Typed, never left",
  });
  await expect(field(page, "Change log")).toHaveValue(/laptop.*Still typi/s);
  await expect(page.getByText("Saved", { exact: true })).toBeVisible();
});

test("with no network at all the page cannot load again, but its edits wait", async ({
  account,
  context,
  openApp,
}) => {
  const { id } = await account.upload((await account.createProject()).id);
  const page = await openApp();
  await button(page, /^Night Drive/).click();
  await expect(page.getByText("Current", { exact: true })).toBeVisible();
  await context.setOffline(true);
  await page.getByRole("radio", { name: "Master" }).click();
  await page.getByRole("tab", { name: "Home" }).click();
  await expect(button(page, "Mixing: 0")).toBeVisible();
  await expect(button(page, "Mastered: 1")).toBeVisible();
  await expect(page.reload()).rejects.toThrow("ERR_INTERNET_DISCONNECTED");
  await page.close();

  await context.setOffline(false);
  await (await context.newPage()).goto("/app");
  await expect
    .poll(() => account.get(`/versions/${id}`))
    .toMatchObject({ stage: "Master" });
});

test("a link with ?t= plays from a cold start; the waveform scrubs", async ({
  account,
  openApp,
  page,
}) => {
  const project = await account.createProject();
  const { id } = await account.upload(project.id, beepingClip(200));
  await watchAudio(page);
  await openApp(`/version/${id}?t=83.25`);

  await expect
    .poll(async () => (await heardOn(page))[0]?.positionSec)
    .toBeGreaterThan(83);
  await expect(page).not.toHaveURL(/t=/);
  await button(page, "Pause").first().click();
  await expect.poll(() => heardOn(page)).toEqual([]);
  await expectAccessible(page);

  const slider = page.getByRole("slider", { name: "Position" });
  const isAt = (time: string) =>
    expect(slider).toHaveAttribute("aria-valuetext", `${time} of 3:20`);
  const { x, y, width } = (await slider.boundingBox())!;
  const xOf = (second: number) => x + ((second + 0.6) / 200) * width;
  await page.mouse.click(xOf(50), y + 40);
  await isAt("0:50");
  await page.mouse.down();
  await page.mouse.move(xOf(150), y + 44, { steps: 4 });
  await page.mouse.up();
  await isAt("2:30");
  await slider.press("Space");
  await slider.press("ArrowLeft");
  await isAt("2:25");
  await slider.press("Home");
  await isAt("0:00");
});

test("a damaged version is repaired, downloaded and exported byte for byte", async ({
  account,
  openApp,
  server,
}) => {
  const name = "SHYWOŁVE #2 100% (vox+1.5) 夜.WAV";
  const bounce = synthesizeWav({ sampleRate: 48_000, bitDepth: 24 });
  const project = await account.createProject();
  const { id } = await account.upload(project.id, bounce, name);
  const original = readdirSync(server.dataDir, { recursive: true })
    .map((path) => join(server.dataDir, String(path)))
    .find(
      (path) =>
        path.endsWith("original.wav") && readFileSync(path).equals(bounce),
    );
  truncateSync(original!, 1000);
  await runMixver(["verify"], { env: { DATA_DIR: server.dataDir } });

  const page = await openApp(`/version/${id}`);
  await expect(page.getByText("This version is damaged")).toBeVisible();
  const rebounce = Buffer.from(bounce).fill(7, 500, 501);
  await pick(page, "Repair", fileOnDisk(name, rebounce));
  await expect(page.getByText(/its checksum differs/)).toBeVisible();
  await pick(page, "Repair", fileOnDisk("from the backup.wav", bounce));
  await expect(page.getByText("This version is damaged")).toBeHidden();

  for (const fact of [name, "WAV", "48 kHz", "24-bit", "281 KB"]) {
    await expect(page.getByText(fact, { exact: true })).toBeVisible();
  }
  await expect(page.getByText(sha256(bounce))).toBeVisible();
  await expect(page.getByText("Last verified")).toBeVisible();

  const save = async (label: string) => {
    const starting = page.waitForEvent("download");
    await button(page, label).click();
    const download = await starting;
    const bytes = readFileSync(await download.path());
    return { bytes, name: download.suggestedFilename() };
  };
  const download = await save("Download original");
  expect(download.name).toBe(name);
  expect(sha256(download.bytes)).toBe(sha256(bounce));

  await button(page, "Open Night Drive").click();
  const zip = await save("Export");
  expect(zip.name).toMatch(/^Night Drive.*\.zip$/);
  expect(zip.bytes.includes(bounce)).toBe(true);
  expect(zip.bytes.includes("SHA256SUMS")).toBe(true);
});
