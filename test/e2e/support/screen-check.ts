import path from "node:path";
import AxeBuilder from "@axe-core/playwright";
import { expect } from "@playwright/test";

const WCAG_TAGS = ["wcag2a", "wcag2aa", "wcag21a", "wcag21aa", "wcag22aa"];
const COLOR_RULE_IDS = ["color-contrast", "link-in-text-block"];
const NARROWEST_WIDTH = 320;

async function setColorScheme(page, colorScheme) {
  await page.emulateMedia({ colorScheme });
  await expect(page.locator("html")).toHaveCSS("color-scheme", new RegExp(colorScheme));
}

async function setViewportWidth(page, width) {
  await page.setViewportSize({ width, height: width > 768 ? 900 : 844 });
}

/** A marker can lie partly under another control. WCAG 2.5.8 exempts it: its position is essential. */
function isExemptMapMarker(ruleId, html) {
  return ruleId === "target-size" && html.includes("leaflet-marker-icon");
}

async function findViolations(page, runOnly) {
  // AxeBuilder evaluates `axeSource`, by default 1.3 MB, twice per run.
  const axeSource = (await page.evaluate(() => "axe" in window)) ? "void 0" : undefined;
  // Legacy mode runs in the page itself and skips cross-origin frames, of which the app has none.
  const { violations } = await new AxeBuilder({ page, axeSource })
    .options({ runOnly, resultTypes: ["violations"] })
    // A flash message can vanish while axe examines it.
    .exclude("[data-flash-layout]")
    .setLegacyMode()
    .analyze();
  return violations.flatMap(({ id, nodes }) =>
    nodes
      .filter(({ html }) => !isExemptMapMarker(id, html))
      .map(({ html, failureSummary }) => `${id}: ${html}\n${failureSummary}`),
  );
}

async function saveScreenshots(page, name, outputDirectory) {
  for (const width of (process.env.SCREENSHOT_WIDTHS ?? "390,1440").split(",")) {
    await setViewportWidth(page, Number(width));
    for (const colorScheme of ["light", "dark"]) {
      await setColorScheme(page, colorScheme);
      // Map tiles redraw asynchronously after a resize or a theme change.
      await page.waitForTimeout(500);
      const file = path.join(outputDirectory, `${name}-${width}-${colorScheme}.png`);
      await page.screenshot({ path: file, animations: "disabled" });
    }
  }
}

/**
 * Asserts that the current screen has no WCAG 2.2 AA violation in either theme and does not scroll
 * sideways on the narrowest phone. With SCREENSHOT_DIRECTORY set, it first saves screenshots.
 */
export async function checkScreen(page, name) {
  // After a navigation, the title is streamed separately from the content.
  await expect(page).toHaveTitle(/./);
  const originalViewport = page.viewportSize();
  if (process.env.SCREENSHOT_DIRECTORY) {
    await saveScreenshots(page, name, process.env.SCREENSHOT_DIRECTORY);
    await page.setViewportSize(originalViewport);
  }

  // axe reports a button that is scrolled partly under the sticky top bar as too small.
  await page.evaluate(() => window.scrollTo(0, 0));
  await setColorScheme(page, "dark");
  const darkViolations = await findViolations(page, COLOR_RULE_IDS);
  expect.soft(darkViolations, `${name}, dark`).toEqual([]);

  await setColorScheme(page, "light");
  const lightViolations = await findViolations(page, WCAG_TAGS);
  expect.soft(lightViolations, `${name}, light`).toEqual([]);

  await setViewportWidth(page, NARROWEST_WIDTH);
  await expect(page.locator("html"), `${name}, width`).toHaveJSProperty(
    "scrollWidth",
    NARROWEST_WIDTH,
  );
  await page.setViewportSize(originalViewport);
}
