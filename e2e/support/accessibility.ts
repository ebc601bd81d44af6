import { expect, type Page } from "@playwright/test";
import axe from "axe-core";

/** Fails on any WCAG 2.1 A or AA violation that axe-core finds on the page. */
export async function expectAccessible(page: Page) {
  if (!(await page.evaluate(() => "axe" in globalThis))) {
    await page.evaluate(axe.source);
  }
  const violations = await page.evaluate(async () => {
    const { violations } = await (
      globalThis as unknown as { axe: typeof axe }
    ).axe.run({
      runOnly: ["wcag2a", "wcag2aa", "wcag21a", "wcag21aa"],
      // Else it also describes every element that passes.
      resultTypes: ["violations"],
    });
    return violations.flatMap(({ id, nodes }) =>
      nodes.map(({ html }) => `${id}: ${html.slice(0, 200)}`),
    );
  });
  expect(violations).toEqual([]);
}
