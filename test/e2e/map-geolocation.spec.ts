import { PENDING_TIMEOUT_MS } from "@/lib/client/geolocation";
import { createUser } from "@/test/support/users";
import { requestAs } from "./support/api";
import { expect, test } from "./support/fixtures";
import { recordFlashes } from "./support/flash-recorder";
import { getButton } from "./support/locators";
import {
  allocateArea,
  createPublicUser,
  getMap,
  getMarker,
  openPopupFromList,
  stallGeolocation,
} from "./support/map";
import { checkScreen } from "./support/screen-check";

const REPORT_URL = "**/api/users/me/location";
const COORDINATES = { latitude: 65.012_345_678, longitude: 25.465_432_198 };
const REPORTED_COORDINATES = { latitude: 65.012_346, longitude: 25.465_432 };

/** Answers the location reports of all tabs with `status`, and collects their bodies. */
async function recordReports(page, status = 204) {
  const reports = [];
  await page.context().route(REPORT_URL, (route) => {
    reports.push(route.request().postDataJSON());
    return route.fulfill({ status });
  });
  return reports;
}

async function openRecordedPage(openPage, user, path, status) {
  const page = await openPage(user, "about:blank", { geolocation: COORDINATES });
  await page.clock.setFixedTime(Date.now());
  const reports = await recordReports(page, status);
  await page.goto(path);
  return { page, reports };
}

async function advanceTime(page, durationMs) {
  await page.clock.setFixedTime((await page.evaluate(() => Date.now())) + durationMs);
}

test("tabs share one report, with 6 decimals, on any screen", async ({ openPage }) => {
  const user = await createPublicUser();
  const { page, reports } = await openRecordedPage(openPage, user, "/settings");
  await expect.poll(() => reports).toEqual([REPORTED_COORDINATES]);

  const otherTab = await page.context().newPage();
  await otherTab.goto("/");
  await expect(getMarker(otherTab, user.userName)).toBeVisible();
  await expect(otherTab.getByText("Updating map...")).toBeHidden();

  expect(reports).toHaveLength(1);
});

test("a failed report is repeated at the next slot", async ({ openPage }) => {
  const { page, reports } = await openRecordedPage(openPage, await createUser(), "/settings", 503);
  await expect.poll(() => reports).toHaveLength(1);

  await advanceTime(page, 10_000);

  await expect.poll(() => reports).toHaveLength(2);
});

for (const [state, overrides] of [
  ["PRIVATE", { locationSharingMode: "PRIVATE" }],
  ["hidden", { hiddenUntil: new Date("2999-01-01") }],
]) {
  test(`the position is sent only once the user is no longer ${state}`, async ({ openPage }) => {
    const user = await createUser(overrides);
    const { page, reports } = await openRecordedPage(openPage, user, "/");
    await expect(getMarker(page, user.userName)).toBeVisible();
    await expect(page.getByText("Updating map...")).toBeHidden();
    expect(reports).toEqual([]);

    const settings = { locationSharingMode: "PUBLIC", hiddenUntil: null };
    await requestAs(user, "PATCH", "/api/users/me/settings", settings);

    await expect.poll(() => reports).toEqual([REPORTED_COORDINATES]);
  });
}

test("a refresh is refused while the position is pending", async ({ openPage }) => {
  const page = await openPage(await createPublicUser(), "about:blank");
  await stallGeolocation(page);
  await page.goto("/");
  const readFlashes = await recordFlashes(page);

  await getButton(page, "Refresh map").click();

  await expect.poll(readFlashes).toContain("Getting your location, please wait.");
});

test("an unanswered permission prompt times out", async ({ openPage }) => {
  const page = await openPage(await createPublicUser(), "about:blank");
  await stallGeolocation(page);
  await page.clock.install();
  await page.goto("/");
  await expect(page.getByText("Getting your location...")).toBeVisible();

  await page.clock.fastForward(PENDING_TIMEOUT_MS);

  await expect(page.getByText("Location request timed out.")).toBeVisible();
});

test("a denied permission can be retried", async ({ openPage }) => {
  const user = await createPublicUser();
  const page = await openPage(user, "/");
  await expect(page.getByText("Location permission denied by user.")).toBeVisible();
  await checkScreen(page, "map-no-gps");

  await page.context().setGeolocation(allocateArea());
  await page.context().grantPermissions(["geolocation"]);
  await getButton(page, "Try Again").click();

  await expect(getMarker(page, user.userName)).toBeInViewport();
});

test("others see that a position from the city search was set by hand", async ({ openPage }) => {
  const user = await createPublicUser();
  const page = await openPage(user, "/");

  await getButton(page, "Set Position by Hand").click();
  await page.getByRole("searchbox", { name: "Search for a city" }).fill("Tampere");
  await page.getByRole("button", { name: /Tampere.*Finland/ }).click();

  const geolocation = { latitude: 61.499, longitude: 23.787 };
  const otherPage = await openPage(await createPublicUser(), "/", { geolocation });
  await expect(await openPopupFromList(otherPage, user.userName)).toContainText(
    "Position set by hand",
  );
});

test("the position picker keeps the keyboard's focus", async ({ openPage }) => {
  const page = await openPage(await createUser(), "/");

  await getButton(page, "Set Position by Hand").press("Enter");

  await expect(page.getByRole("group", { name: "Map controls" })).toBeFocused();
});

test("a tapped position is reported once it is confirmed", async ({ openPage }) => {
  const page = await openPage(await createUser(), "/");
  const reports = await recordReports(page);
  await getButton(page, "Set Position by Hand").click();
  await expect(page.getByText("Where are you?")).toBeVisible();
  await expect(getButton(page, "Use This Position")).toBeHidden();

  // 200 px south of the default center, at zoom 13.
  await getMap(page).click({ position: { x: 195, y: 594 } });
  await checkScreen(page, "map-position-picker");
  await getButton(page, "Use This Position").click();

  await expect
    .poll(() => reports[0])
    .toEqual({
      latitude: expect.closeTo(40.6868, 3),
      longitude: expect.closeTo(-74.006, 3),
      isManualLocation: true,
    });
});
