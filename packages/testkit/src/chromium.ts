import which from "which";

/** This list replaces Playwright's own, so it repeats what matters of that. */
const DISABLED_FEATURES = [
  // Pages of the address bar, which cost two seconds for each new window.
  "WebUIOmniboxAimPopup",
  "WebUIOmniboxPopup",
  // A process started ahead for a next page, which is in another context.
  "SpareRendererForSitePerProcess",
  // Calls to outside hosts.
  "AimEnabled",
  "MediaRouter",
  "NetworkTimeServiceQuerying",
  "OptimizationHints",
  "PreconnectToSearch",
  // Races with Playwright's control of a page.
  "AvoidUnnecessaryBeforeUnloadCheckSync",
  "DestroyProfileOnBrowserClose",
  "HttpsFirstBalancedModeAutoEnable",
  "HttpsUpgrades",
  "PaintHolding",
];

/**
 * Playwright launch options for the Chromium that is installed here. Its headless
 * shell is the same engine with no browser around it: quicker, but with no media
 * keys, notifications or installing of apps.
 */
export function chromiumOptions(
  program: "chromium" | "chromium-headless-shell" = "chromium",
): { executablePath: string; args: string[] } {
  return {
    executablePath:
      process.env.CHROMIUM ??
      which.sync(program, { nothrow: true }) ??
      which.sync("chromium"),
    args: [
      "--autoplay-policy=no-user-gesture-required",
      `--disable-features=${DISABLED_FEATURES.join(",")}`,
      "--disable-gpu",
      "--disable-quic",
    ],
  };
}
