import { getDatabase } from "@/lib/db/client";
import { blockUser, listBlockedUsers } from "@/lib/server/friends/blocks";
import { createFriends, createUser } from "@/test/support/users";
import { failRequests } from "./support/api";
import { expect, test } from "./support/fixtures";
import { recordFlashes } from "./support/flash-recorder";
import { getButton, getConfirmButton, getNavigationLink } from "./support/locators";
import { checkScreen } from "./support/screen-check";

const UNUSED_USER_ID = 2_000_000_000;

function createPendingRequest(sender, recipient) {
  return getDatabase().friendRequest.create({
    data: { senderId: sender.id, recipientId: recipient.id },
  });
}

function getGroup(page, name) {
  return page.getByRole("group", { name, exact: true });
}

async function submitReport(page) {
  await getButton(page, "Report User").click();
  await page.getByRole("radio", { name: "Harassment or Bullying" }).click();
  await getButton(page, "Submit Report").click();
}

test("an Ice Breaker with a note is sent and accepted without a reload", async ({ openPage }) => {
  const [sender, recipient] = [await createUser(), await createUser()];
  const recipientPage = await openPage(recipient, "/notifications");
  await expect(recipientPage.getByText("No New Friend Requests")).toBeVisible();

  const senderPage = await openPage(sender, `/profile/${recipient.id}`);
  await getButton(senderPage, "Add with Note").click();
  await senderPage.getByRole("textbox", { name: "Note" }).fill("<b>Coffee</b> later?");
  await checkScreen(senderPage, "ice-breaker-note");
  await getButton(senderPage, "Send Ice Breaker").click();
  await expect(getButton(senderPage, "Request Sent")).toBeDisabled();
  await expect(getGroup(senderPage, "Profile actions")).toBeFocused();

  await expect(recipientPage.getByText("<b>Coffee</b> later?")).toBeVisible();
  await expect(getNavigationLink(recipientPage, "Friend Requests")).toContainText("1 new");
  await checkScreen(recipientPage, "friend-requests");
  await getButton(recipientPage, "Accept").click();
  await expect(recipientPage.getByText("No New Friend Requests")).toBeVisible();

  await getButton(senderPage, "Message Friend").click();
  await expect(senderPage.getByRole("log").getByText("<b>Coffee</b> later?")).toBeVisible();
});

test("a failed answer keeps the request for another attempt", async ({ openPage }) => {
  const recipient = await createUser();
  const { id } = await createPendingRequest(await createUser(), recipient);
  const page = await openPage(recipient, "/notifications");
  await page.route(`**/api/friend-requests/${id}`, (route) => route.abort(), { times: 1 });

  await getButton(page, "Decline").click();
  await expect(page.getByText("Action failed. Please try again.")).toBeVisible();
  await getButton(page, "Decline").click();
  await expect(page.getByText("No New Friend Requests")).toBeVisible();
});

test("a failed refresh keeps the loaded requests", async ({ openPage }) => {
  const recipient = await createUser();
  await createPendingRequest(await createUser(), recipient);
  const page = await openPage(recipient, "/notifications");
  await expect(getButton(page, "Accept")).toBeVisible();
  await failRequests(page, "/api/friend-requests/pending/incoming", 503);

  await getButton(page, "Refresh").click();

  await expect(page.getByText("Try again later.")).toBeVisible();
  await expect(getButton(page, "Accept")).toBeVisible();
});

test("a request sent from the search can be cancelled", async ({ openPage }) => {
  const recipient = await createUser({ locationSharingMode: "PUBLIC" });
  const page = await openPage(await createUser(), "/notifications");
  await expect(page.getByText("No New Friend Requests")).toBeVisible();
  await page.getByRole("link", { name: "Find People" }).click();
  await page.getByRole("searchbox").fill(recipient.userName.slice(-8).toUpperCase());
  await getButton(page, "Add Friend").click();
  await expect(getButton(page, "Request Sent")).toBeDisabled();
  await checkScreen(page, "people-search");

  await getButton(page, "Back").click();
  await getButton(page, `Cancel request to ${recipient.userName}`).click();
  await expect(page.getByRole("list", { name: "Sent requests" })).toBeHidden();
  await page.goForward();
  await expect(getButton(page, "Add Friend")).toBeVisible();
});

test.describe("the focus stays near a removed button", () => {
  test("after Accept, Decline and Cancel", async ({ openPage }) => {
    const [user, recipient] = [await createUser(), await createUser()];
    await createPendingRequest(await createUser(), user);
    await createPendingRequest(await createUser(), user);
    await createPendingRequest(user, recipient);
    const page = await openPage(user, "/notifications");

    for (const name of ["Accept", "Decline", `Cancel request to ${recipient.userName}`]) {
      await getButton(page, name).first().press("Enter");
      await expect(getGroup(page, "Requests")).toBeFocused();
    }
  });

  for (const [buttonName, groupName] of [
    ["Add Friend", "Profile actions"],
    ["Send Friend Request", "Friendship"],
  ]) {
    test(`after ${buttonName} on a profile`, async ({ openPage }) => {
      const page = await openPage(await createUser(), `/profile/${(await createUser()).id}`);
      await getButton(page, buttonName).press("Enter");
      await expect(getGroup(page, groupName)).toBeFocused();
    });
  }

  test("after Unblock and its dialog", async ({ openPage }) => {
    const user = await createUser();
    await blockUser(user.id, (await createUser()).id);
    const page = await openPage(user, "/settings/blocked");
    await getButton(page, "Unblock").click();
    await getConfirmButton(page, "Unblock").click();
    await expect(getGroup(page, "Blocked users")).toBeFocused();
  });

  test("after Add Friend in a list", async ({ openPage }) => {
    const [owner, friend] = await createFriends();
    const page = await openPage(await createUser(), `/friends/${owner.id}`);
    await getButton(page, "Add Friend").press("Enter");
    await expect(getGroup(page, `Actions for ${friend.userName}`)).toBeFocused();
  });
});

test("a block and an unblock take effect on both open screens", async ({ openPage }) => {
  const [blocker, blocked] = await createFriends();
  const blockedPage = await openPage(blocked, `/profile/${blocker.id}`);
  const blockerPage = await openPage(blocker, `/profile/${blocked.id}`);
  await expect(getButton(blockedPage, "Message Friend")).toBeVisible();

  await getButton(blockerPage, "Block User").click();
  await expect(blockerPage.getByRole("alertdialog")).toBeVisible();
  await checkScreen(blockerPage, "block-confirmation");
  await getConfirmButton(blockerPage, "Block").click();
  await expect(blockerPage.getByRole("heading", { name: "User Blocked" })).toBeVisible();
  await expect(blockerPage.locator("main:focus-within")).toBeAttached();
  await expect(blockedPage.getByText("Profile not found.")).toBeVisible();
  await checkScreen(blockerPage, "profile-blocked");
  await checkScreen(blockedPage, "profile-error");

  await blockerPage.goto("/settings/blocked");
  await expect(blockerPage.getByText(blocked.userName)).toBeVisible();
  await checkScreen(blockerPage, "blocked-users");
  const readFlashes = await recordFlashes(blockerPage);
  await getButton(blockerPage, "Unblock").click();
  await getConfirmButton(blockerPage, "Unblock").click();
  await expect.poll(readFlashes).toContain("User unblocked.");
  await expect(getButton(blockedPage, "Add Friend")).toBeVisible();
});

test.describe("a profile that is not found", () => {
  test("lets the viewer report and block a user who blocked first", async ({ openPage }) => {
    const [viewer, blocker] = [await createUser(), await createUser()];
    await blockUser(blocker.id, viewer.id);
    const page = await openPage(viewer, `/profile/${blocker.id}`);

    await submitReport(page);
    await expect(page.getByRole("dialog", { name: "Report User" })).toBeHidden();
    await getButton(page, "Block User").click();
    await getConfirmButton(page, "Block").click();
    await expect(page.getByRole("alertdialog", { name: "Block this user?" })).toBeHidden();

    const reports = await getDatabase().report.findMany({ where: { reporterId: viewer.id } });
    expect(reports).toMatchObject([{ reportedUserId: blocker.id }]);
    expect(await listBlockedUsers(viewer.id)).toMatchObject([{ blockedUserId: blocker.id }]);
  });

  test("is the same for a blocker, a suspended account and an unused id", async ({ openPage }) => {
    const [viewer, blocker] = [await createUser(), await createUser()];
    const suspendedUser = await createUser({ suspendedAt: new Date() });
    await blockUser(blocker.id, viewer.id);
    const page = await openPage(viewer, `/profile/${UNUSED_USER_ID}`);
    await expect(getButton(page, "Block User")).toBeVisible();
    const expectedSnapshot = await page.getByRole("main").ariaSnapshot();

    for (const { id } of [blocker, suspendedUser]) {
      await page.goto(`/profile/${id}`);
      await expect.poll(() => page.getByRole("main").ariaSnapshot()).toBe(expectedSnapshot);
    }
  });

  test("explains why an unused id cannot be blocked or reported", async ({ openPage }) => {
    const expectedMessage = "This account does not exist or was deleted.";
    const page = await openPage(await createUser(), `/profile/${UNUSED_USER_ID}`);

    await getButton(page, "Block User").click();
    await getConfirmButton(page, "Block").click();
    await expect(page.getByRole("alertdialog", { name: "Block this user?" })).toContainText(
      expectedMessage,
    );
    await checkScreen(page, "block-refused");
    await getConfirmButton(page, "Cancel").click();

    await submitReport(page);
    await expect(page.getByRole("dialog", { name: "Report User" })).toContainText(expectedMessage);
  });

  test("offers only Go Back for a user name", async ({ openPage }) => {
    const page = await openPage(await createUser(), "/profile/unused-name");
    await expect(page.getByRole("alert").getByRole("button")).toHaveText(["Go Back"]);
  });
});

test("unfriending the last friend empties the friends list", async ({ openPage }) => {
  const [user, friend] = await createFriends();
  const page = await openPage(user, "/friends");
  await page.getByRole("link", { name: friend.userName }).click();
  await getButton(page, "Unfriend").click();
  await getConfirmButton(page, "Unfriend").click();
  await expect(getButton(page, "Add Friend")).toBeVisible();

  await getButton(page, "Back").click();
  await expect(page.getByRole("heading", { name: "My Friends (0)" })).toBeVisible();
  await expect(page.getByRole("link", { name: "Find Friends on Map" })).toBeVisible();
});

test("a list of 2,000 friends renders on scroll, and its filter covers all", async ({
  openPage,
}) => {
  const user = await createUser();
  await getDatabase().$executeRaw`
    WITH friends AS (
      INSERT INTO users (email, user_name, user_name_key)
      SELECT name, name, lower(name)
      FROM generate_series(1001, 3000) AS number, concat('Friend ', ${user.id}::int, '-', number) AS name
      RETURNING id
    )
    INSERT INTO friend_requests (sender_id, recipient_id, status)
    SELECT ${user.id}, id, 'ACCEPTED' FROM friends`;
  const page = await openPage(user, `/friends/${user.id}`);
  const rows = page.getByRole("list", { name: "Friends" }).getByRole("listitem");
  await expect(page.getByRole("heading", { name: "My Friends (2000)" })).toBeVisible();
  await expect(rows).toHaveCount(50);

  await rows.last().scrollIntoViewIfNeeded();
  await expect(rows).toHaveCount(100);

  await page.getByRole("searchbox").fill("-299");
  await expect(rows).toHaveCount(10);
  await checkScreen(page, "friends");
});
