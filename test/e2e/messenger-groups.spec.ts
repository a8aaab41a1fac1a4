import { createConversation } from "@/lib/server/messaging/conversation-creation";
import { expect, test } from "./support/fixtures";
import { getConfirmButton } from "./support/locators";
import {
  createFriendOf,
  createNamedUser,
  getChatRows,
  getComposer,
  getMessage,
  selectChatOption,
  sendText,
} from "./support/messenger";
import { checkScreen } from "./support/screen-check";

async function createThreeUsers() {
  const ann = await createNamedUser("Ann");
  return [ann, await createFriendOf(ann, "Ben"), await createFriendOf(ann, "Cleo")];
}

async function createGroup() {
  const [ann, ben, cleo] = await createThreeUsers();
  const request = { participantIds: [ben.id, cleo.id], initialMessage: "Earlier" };
  const { id } = await createConversation(ann.id, request);
  return { ann, ben, cleo, path: `/messenger/${id}` };
}

test("three people chat in a new group", async ({ openPage }) => {
  const [ann, ben, cleo] = await createThreeUsers();
  const [annPage, benPage, cleoPage] = await Promise.all(
    [ann, ben, cleo].map((user) => openPage(user, "/messenger")),
  );

  await annPage.getByRole("button", { name: "New Group" }).click();
  await annPage.getByLabel("Group name").fill("Climbing");
  await annPage.getByRole("checkbox", { name: ben.userName }).check();
  await annPage.getByRole("checkbox", { name: cleo.userName }).check();
  await checkScreen(annPage, "messenger-new-group");
  await annPage.getByRole("button", { name: "Create Group" }).click();

  await benPage.getByRole("link", { name: "Climbing" }).click();
  await sendText(benPage, "Saturday?");
  await expect(getMessage(annPage, "Saturday?")).toContainText(ben.userName);
  await expect(getChatRows(cleoPage)).toContainText(`${ben.userName}: Saturday?`);
});

test("a member renames the group and adds a friend, who sees no earlier history", async ({
  openPage,
}) => {
  const { ben, path } = await createGroup();
  const dana = await createFriendOf(ben, "Dana");
  const [benPage, danaPage] = await Promise.all([
    openPage(ben, path),
    openPage(dana, "/messenger"),
  ]);

  await selectChatOption(benPage, "Group Details");
  await benPage.getByLabel("Group name").fill("Book club");
  await benPage.getByRole("button", { name: "Rename" }).click();
  await benPage.getByRole("button", { name: "Add Friends" }).click();
  await benPage.getByRole("checkbox", { name: dana.userName }).check();
  await checkScreen(benPage, "messenger-add-members");
  await benPage.getByRole("button", { name: "Add to Group" }).click();

  await expect(benPage.getByRole("heading", { name: "Members (4)" })).toBeVisible();
  await danaPage.getByRole("link", { name: "Book club" }).click();
  await expect(danaPage.getByText("No messages yet. Send one below!")).toBeVisible();
});

test("the focus stays in Group Details after a member is removed", async ({ openPage }) => {
  const { ann, ben, path } = await createGroup();
  const page = await openPage(ann, path);
  await selectChatOption(page, "Group Details");

  await page.getByRole("button", { name: `Remove ${ben.userName}` }).click();
  await getConfirmButton(page, "Remove").click();

  await expect(page.getByRole("heading", { name: "Members (2)" })).toBeFocused();
});

test("the group closes for a member who is removed or leaves", async ({ openPage }) => {
  const { ann, ben, path } = await createGroup();
  const [annPage, benPage] = await Promise.all([openPage(ann, path), openPage(ben, path)]);
  await expect(getComposer(benPage)).toBeVisible();

  await selectChatOption(annPage, "Group Details");
  await checkScreen(annPage, "messenger-group-details");
  await annPage.getByRole("button", { name: `Remove ${ben.userName}` }).click();
  await getConfirmButton(annPage, "Remove").click();
  await expect(benPage.getByText("No conversations yet.")).toBeVisible();

  await annPage.getByRole("button", { name: "Leave Group" }).click();
  await getConfirmButton(annPage, "Leave").click();
  await expect(annPage.getByText("No conversations yet.")).toBeVisible();
});
