import { createFriendship } from "@/test/support/users";
import { failRequests, requestAs, stallRequests } from "./support/api";
import { expect, test } from "./support/fixtures";
import { recordFlashes } from "./support/flash-recorder";
import { getButton } from "./support/locators";
import {
  allocateArea,
  createLocatedUser,
  createPublicUser,
  getMap,
  getMarker,
  getPopup,
  grantPreciseLocation,
  offsetNorth,
  openPeopleList,
  openPopup,
  openPopupFromList,
  reportLocation,
  SEARCH_URL,
  stallGeolocation,
} from "./support/map";
import { checkScreen } from "./support/screen-check";

/** At zoom 15. */
const EQUATOR_METERS_PER_PIXEL = 4.77;

/** Mock users stand at arbitrary points, where they could form a cluster with a tested marker. */
async function openMapWithoutMocks(openPage, viewer, contextOptions) {
  const page = await openPage(viewer, "about:blank", contextOptions);
  await page.route(SEARCH_URL, (route) =>
    route
      .fetch()
      .then((response) => response.json())
      .then((users) => route.fulfill({ json: users.filter(({ isMock }) => !isMock) }))
      // The test may end during a request.
      .catch(() => {}),
  );
  await page.goto("/");
  return page;
}

async function createPreciseFriend(viewer, coordinates) {
  const friend = await createLocatedUser(coordinates);
  await createFriendship(viewer, friend);
  await grantPreciseLocation(friend, viewer);
  return friend;
}

test("a stranger's popup says that the position is approximate and outlines its cell", async ({
  openPage,
}) => {
  const geolocation = allocateArea();
  const stranger = await createLocatedUser(offsetNorth(geolocation, 2_000));
  const page = await openMapWithoutMocks(openPage, await createPublicUser(), { geolocation });

  const popup = await openPopupFromList(page, stranger.userName);

  await expect(popup).toContainText("Visible to Public");
  await expect(popup).toContainText("Approximate position");
  await expect(page.locator(".cell-outline")).toBeVisible();
  await checkScreen(page, "map-popup");
});

test("on the smallest phone, a full popup leaves its cell uncovered", async ({ openPage }) => {
  const geolocation = allocateArea();
  const stranger = await createLocatedUser(geolocation, {
    interests: ["board games", "bouldering", "photography", "jazz"],
    statusText: "Looking for someone to walk around the old town with and find the best coffee",
    statusExpiresAt: new Date("2999-01-01"),
  });
  const viewport = { width: 320, height: 568 };
  const page = await openPage(await createPublicUser(), "/", { geolocation, viewport });

  const popup = await openPopupFromList(page, stranger.userName);

  await expect(async () => {
    const cellBox = await page.locator(".cell-outline").boundingBox();
    expect(cellBox.height).toBeGreaterThan(50);
    expect(cellBox.y).toBeGreaterThan((await getMap(page).boundingBox()).y);
    expect(cellBox.y + cellBox.height).toBeLessThan((await popup.boundingBox()).y);
  }).toPass();
});

test("the selected marker stays in view when the phone is rotated", async ({ openPage }) => {
  const viewer = await createPublicUser();
  const viewport = { width: 568, height: 320 };
  const page = await openPage(viewer, "/", { geolocation: allocateArea(), viewport });
  await expect(await openPopup(page, viewer.userName)).toBeFocused();

  await page.setViewportSize({ width: 320, height: 568 });

  await expect(async () => {
    const { x, width } = await getMarker(page, viewer.userName).boundingBox();
    expect(x + width / 2).toBeCloseTo(160, -1);
  }).toPass();
});

test("a failed Ice Breaker shows the server's message", async ({ openPage }) => {
  const geolocation = allocateArea();
  const stranger = await createLocatedUser(geolocation);
  const page = await openPage(await createPublicUser(), "/", { geolocation });
  await failRequests(page, "**/api/friend-requests", 429);
  const readFlashes = await recordFlashes(page);

  await getButton(await openPopupFromList(page, stranger.userName), "Send Ice Breaker").click();

  await expect.poll(readFlashes).toContain("Error: Try again later.");
});

test("a mock user's popup offers only the profile", async ({ openPage }) => {
  const geolocation = allocateArea();
  const page = await openPage(await createPublicUser(), "/", { geolocation });

  const sheet = await openPeopleList(page);
  await sheet.getByRole("button", { name: "MOCK" }).first().click();

  const popup = page.getByRole("dialog").filter({ hasText: "not a real person" });
  await expect(popup.getByRole("group")).toHaveText("View Profile");
});

test("a precise friend's marker is animated to each new position", async ({ openPage }) => {
  const geolocation = allocateArea();
  const metersPerPixel =
    EQUATOR_METERS_PER_PIXEL * Math.cos((geolocation.latitude * Math.PI) / 180);
  const viewer = await createPublicUser();
  const friend = await createPreciseFriend(viewer, offsetNorth(geolocation, 200));
  const page = await openMapWithoutMocks(openPage, viewer, {
    geolocation,
    reducedMotion: "no-preference",
  });
  const marker = getMarker(page, friend.userName);
  const startY = (await marker.boundingBox()).y;
  // Polling could miss the animation, whereas an observer runs in the task that starts it.
  const observation = await marker.evaluateHandle((element) => ({
    animationCount: new Promise((resolve) => {
      const observer = new MutationObserver(() => resolve(element.getAnimations().length));
      observer.observe(element, { attributeFilter: ["style"] });
    }),
  }));

  await reportLocation(friend, offsetNorth(geolocation, 200 + 100 * metersPerPixel));

  await expect.poll(async () => startY - (await marker.boundingBox()).y).toBeCloseTo(100, -1);
  expect(await observation.evaluate(({ animationCount }) => animationCount)).toBe(1);
});

test("a precise friend's open popup shows their current distance", async ({ openPage }) => {
  const geolocation = allocateArea();
  const viewer = await createPublicUser();
  const friend = await createPreciseFriend(viewer, offsetNorth(geolocation, 200));
  const page = await openPage(viewer, "/", { geolocation });
  const popup = await openPopupFromList(page, friend.userName);
  await expect(popup).toContainText("200 m away");

  await reportLocation(friend, offsetNorth(geolocation, 250));

  await expect(popup).toContainText("250 m away");
});

test("a user who turns PRIVATE loses their marker and open popup", async ({ openPage }) => {
  const geolocation = allocateArea();
  const stranger = await createLocatedUser(geolocation);
  const page = await openPage(await createPublicUser(), "/", { geolocation });
  const popup = await openPopupFromList(page, stranger.userName);
  await expect(popup).toBeVisible();

  await requestAs(stranger, "PATCH", "/api/users/me/settings", { locationSharingMode: "PRIVATE" });

  await expect(popup).toBeHidden();
  await expect(getMarker(page, stranger.userName)).toBeHidden();
});

test("stacked markers are reachable by keyboard", async ({ openPage }) => {
  const geolocation = allocateArea();
  const viewer = await createPublicUser();
  await createPreciseFriend(viewer, offsetNorth(geolocation, 300));
  await createPreciseFriend(viewer, offsetNorth(geolocation, 300));
  const page = await openMapWithoutMocks(openPage, viewer, { geolocation });
  const cluster = getButton(getMap(page), "Group of 2 people");

  await cluster.press("Enter");
  await page.keyboard.press("Tab");
  await page.keyboard.press("Enter");
  await expect(getPopup(page, /^User/)).toBeFocused();

  await page.keyboard.press("Escape");
  await expect(cluster).toBeFocused();
});

test("the own marker and the 5 km circle follow the sharing mode", async ({ openPage }) => {
  const viewer = await createPublicUser();
  const page = await openPage(viewer, "/", { geolocation: allocateArea() });
  const popup = await openPopup(page, viewer.userName);
  await expect(page.locator(".nearby-circle")).toHaveCount(1);
  await checkScreen(page, "map-own-popup");

  await requestAs(viewer, "PATCH", "/api/users/me/settings", { locationSharingMode: "PRIVATE" });

  await expect(popup).toContainText("Visible Only to You");
  await expect(popup).toContainText("Only Discoverable Nearby (paused)");
  await expect(getMarker(page, viewer.userName).getByRole("img")).toHaveAttribute(
    "data-ring",
    "private",
  );
  await expect(page.locator(".nearby-circle")).toHaveCount(0);
});

test("a repeat visit draws markers before geolocation and the API answer", async ({ openPage }) => {
  const geolocation = allocateArea();
  const viewer = await createPublicUser();
  const friend = await createPreciseFriend(viewer, offsetNorth(geolocation, 200));
  const page = await openMapWithoutMocks(openPage, viewer, { geolocation });
  await expect(getMarker(page, friend.userName)).toBeVisible();

  await stallRequests(page, "/api/");
  await stallGeolocation(page);
  await page.reload();

  await expect(getMarker(page, friend.userName)).toBeInViewport();
  await expect(page.getByText("Getting your location...")).toBeVisible();
});
