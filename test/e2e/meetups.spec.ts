import { readFile } from "node:fs/promises";
import { getDatabase } from "@/lib/db/client";
import { DAY_MS } from "@/lib/domain/time";
import { generateMeetup, getFutureTime } from "@/test/support/meetups";
import { createUser } from "@/test/support/users";
import { requestAs } from "./support/api";
import { expect, test } from "./support/fixtures";
import { recordFlashes } from "./support/flash-recorder";
import { getButton, getConfirmButton } from "./support/locators";
import {
  allocateArea,
  createLocatedUser,
  createPublicUser,
  offsetNorth,
  openPopup,
} from "./support/map";
import { checkScreen } from "./support/screen-check";

async function createMeetup(host, overrides) {
  await requestAs(host, "POST", "/api/meetups", generateMeetup(overrides));
  const { id } = await getDatabase().meetup.findFirstOrThrow({ where: { hostId: host.id } });
  return `/meetups/${id}`;
}

async function confirmMenuAction(page, name) {
  await getButton(page, "Meetup options").click();
  await page.getByRole("menuitem", { name }).click();
  await getConfirmButton(page, name).click();
}

test("with nobody online, a newcomer sends a note, joins a meetup and posts in its chat", async ({
  openPage,
}) => {
  const geolocation = allocateArea();
  const chessPlayer = await createLocatedUser(geolocation, {
    isListedWhenInactive: true,
    interests: ["chess"],
  });
  const host = await createLocatedUser(geolocation, { isListedWhenInactive: true });
  await createMeetup(host, {
    ...offsetNorth(geolocation, 600),
    venueName: "Botanical Gardens",
    description: "Bring something to share. Look for the red blanket.",
  });
  await getDatabase().userLocation.updateMany({
    where: { userId: { in: [chessPlayer.id, host.id] } },
    data: { lastActiveAt: new Date(Date.now() - DAY_MS) },
  });
  const page = await openPage(await createUser(), "/", {
    geolocation,
    isMobile: true,
    hasTouch: true,
  });

  await getButton(page, "Dismiss").tap();
  await expect(page.getByText("Nobody nearby right now")).toBeVisible();
  await getButton(page, "Recent People").tap();
  const people = page.getByRole("list", { name: "Recently in your area" });
  await expect(people).toContainText(host.userName);
  await page.getByRole("searchbox", { name: "Filter by interest" }).fill("Chess");
  await expect(people).not.toContainText(host.userName);
  await getButton(people, "Send with a Note").tap();
  const noteDialog = page.getByRole("dialog", { name: chessPlayer.userName });
  await noteDialog.getByRole("textbox", { name: "Note" }).fill("Up for a game?");
  await getButton(noteDialog, "Send Ice Breaker").tap();
  await expect(people).toContainText("Request Sent");

  await getButton(page, "Meetups").tap();
  await page.getByRole("link", { name: "Picnic" }).tap();
  await getButton(page, "Join Meetup").tap();
  await page.getByRole("link", { name: "Open Chat" }).tap();
  await page.getByRole("textbox", { name: "Message" }).fill("New here, see you all!");
  await getButton(page, "Send message").tap();

  const hostPage = await openPage(host, page.url());
  await expect(hostPage.getByRole("log")).toContainText("New here, see you all!");
  expect(
    await getDatabase().friendRequest.findMany({ where: { recipientId: chessPlayer.id } }),
  ).toMatchObject([{ initialMessage: "Up for a game?" }]);
  await checkScreen(hostPage, "meetup-chat");
  await hostPage.getByRole("link", { name: "View Meetup" }).click();
  await expect(hostPage.getByText("2 of 10 going")).toBeVisible();
  await checkScreen(hostPage, "meetup-details");
});

test("a host pins a meetup, and a neighbor finds it on the map in their own time zone", async ({
  openPage,
}) => {
  const geolocation = allocateArea();
  const page = await openPage(await createUser(), "/meetups/new", {
    geolocation,
    timezoneId: "Asia/Tokyo",
  });
  await page.getByLabel("Title").fill("<b>Tea</b>");
  await page.getByLabel("Date and time").fill(`${getFutureTime(4).slice(0, 10)}T18:00`);
  // The map centers on the host's area when their position arrives.
  await expect(page.locator(".position-dot")).toBeVisible();
  await getButton(page, "Create Meetup").click();
  await expect(page.getByText("Please pin the meeting point on the map.")).toBeVisible();
  await getButton(page, "Pin the Center").click();
  await expect(
    page.getByText(/^Pinned at \d+\.00[45]\d+, \d+\.00[45]\d+ \(\d+ m away\)/),
  ).toBeVisible();
  await checkScreen(page, "meetup-form");
  await getButton(page, "Create Meetup").click();
  await expect(page.getByRole("time")).toContainText(/6:00\sPM/);

  const neighborPage = await openPage(await createPublicUser(), "/", {
    geolocation,
    timezoneId: "Asia/Kolkata",
  });
  const popup = await openPopup(neighborPage, "<b>Tea</b>");
  await expect(popup.getByRole("heading")).toHaveText("<b>Tea</b>");
  await expect(popup.getByRole("time")).toContainText(/2:30\sPM/);
  await checkScreen(neighborPage, "meetup-popup");
});

test("an incomplete form focuses its first invalid field", async ({ openPage }) => {
  const page = await openPage(await createUser(), "/meetups/new");
  await page.getByLabel("Title").fill("Tea");

  await getButton(page, "Create Meetup").press("Enter");

  await expect(page.getByLabel("Date and time")).toBeFocused();
});

test("without a position, a city search finds a meetup", async ({ openPage }) => {
  await createMeetup(await createUser(), {
    latitude: -45.874,
    longitude: 170.504,
    venueName: "The Octagon",
  });
  const page = await openPage(await createUser(), "/meetups");

  await page.getByRole("searchbox").fill("Dunedin");
  await page.getByRole("button", { name: /Dunedin.*New Zealand/ }).click();

  await expect(page.getByRole("list", { name: "Meetups nearby" })).toContainText("The Octagon");
  await checkScreen(page, "meetups");
});

test("the only meetup nearby is not listed a second time for its host", async ({ openPage }) => {
  const geolocation = allocateArea();
  const host = await createUser();
  await createMeetup(host, geolocation);

  const page = await openPage(host, "/meetups", { geolocation });

  await expect(page.getByText("No other meetups here yet.")).toBeVisible();
  await expect(page.getByRole("link", { name: "Picnic" })).toHaveCount(1);
  await checkScreen(page, "meetups-only-own");
});

test.describe("an attendee's open page", () => {
  let host, attendee, path, page;

  test.beforeEach(async ({ openPage }) => {
    [host, attendee] = [await createUser(), await createUser()];
    path = await createMeetup(host);
    page = await openPage(attendee, path);
    await getButton(page, "Join Meetup").click();
    await expect(page.getByText("2 of 10 going")).toBeVisible();
  });

  test("follows the host's edit and cancellation", async ({ openPage }) => {
    const hostPage = await openPage(host, path);
    await hostPage.getByRole("link", { name: "Edit Meetup" }).click();
    await hostPage.getByLabel("Title").fill("Barbecue");
    await expect(hostPage.getByRole("img", { name: "Meeting point" })).toBeVisible();
    await hostPage.getByRole("region", { name: /^Map for/ }).click({ position: { x: 40, y: 200 } });
    await getButton(hostPage, "Save Changes").click();
    await expect(page.getByRole("heading", { name: "Barbecue" })).toBeVisible();
    await expect(page.getByText(/-30\.00\d+, 139\.99/)).toBeVisible();

    const readFlashes = await recordFlashes(page);
    await confirmMenuAction(hostPage, "Cancel Meetup");
    await expect.poll(readFlashes).toContain("“Barbecue” was cancelled.");
    await expect(page.getByText("This meetup was cancelled.")).toBeVisible();
  });

  test("closes when the host removes them", async ({ openPage }) => {
    const hostPage = await openPage(host, path);
    await getButton(hostPage, `Remove ${attendee.userName}`).click();
    await getConfirmButton(hostPage, "Remove").click();

    await expect(page.getByText("This meetup isn’t available")).toBeVisible();
  });

  test("downloads the calendar file", async () => {
    const [download] = await Promise.all([
      page.waitForEvent("download"),
      page.getByRole("link", { name: "Add to Calendar" }).click(),
    ]);

    expect(await readFile(await download.path(), "utf8")).toContain("SUMMARY:Picnic");
  });

  test("offers to join again after leaving", async () => {
    await confirmMenuAction(page, "Leave Meetup");

    await expect(getButton(page, "Join Meetup")).toBeVisible();
  });
});
