const assert = require("node:assert/strict");
const { execFileSync } = require("node:child_process");
const { mkdirSync, mkdtempSync, readFileSync, rmSync } = require("node:fs");
const { join } = require("node:path");
const { after, before, test } = require("node:test");

const APP = join(module.path, "..");
const HERMES_MAGIC = "c61fbc03c103191f";

const PLATFORMS = ["ios", "android"];

// Expo refuses an output folder outside the project.
mkdirSync(join(APP, ".expo"), { recursive: true });
const folder = mkdtempSync(join(APP, ".expo", "export-"));

before(() =>
  execFileSync(
    process.execPath,
    [
      require.resolve("expo/bin/cli"),
      "export",
      ...PLATFORMS.map((platform) => `--platform=${platform}`),
      `--output-dir=${folder}`,
      // The other suites have the other cores, and each worker loads Babel anew.
      "--max-workers=1",
    ],
    {
      cwd: APP,
      stdio: "pipe",
    },
  ),
);
after(() => rmSync(folder, { recursive: true, force: true }));

for (const platform of PLATFORMS) {
  test(`the ${platform} bundle exports as Hermes bytecode`, () => {
    const { fileMetadata } = JSON.parse(
      readFileSync(join(folder, "metadata.json")),
    );
    const bundle = readFileSync(join(folder, fileMetadata[platform].bundle));
    assert.equal(bundle.toString("hex", 0, 8), HERMES_MAGIC);
    assert.ok(
      bundle.includes("Upload your first mix"),
      "the app's screens are in it",
    );
    assert.equal(
      bundle.includes(" at 16 bits"),
      platform === "android",
      "a file that asks for the platform is compiled for this one",
    );
  });
}
