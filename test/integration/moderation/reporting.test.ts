import { range } from "es-toolkit";
import { beforeAll, describe, expect, test } from "vitest";
import { createDirectChat, createGroupChat } from "@/test/integration/messaging/support";
import { blockUser, createRequest } from "@/test/integration/people/relationship-api";
import { collectEvents, recordEvents } from "@/test/integration/support/event-recorder";
import { createUser } from "@/test/support/users";
import {
  createPhotoReport,
  getEvidence,
  getEvidenceTexts,
  getReport,
  postReport,
  submitReport,
} from "./moderation-api";

let moderator;

beforeAll(async () => {
  moderator = await createUser({ isModerator: true });
});

describe("POST /api/reports", () => {
  test.each([
    [{ category: undefined }, 400, "Please select a category for your report."],
    [{ reason: "a".repeat(1001) }, 400, "Reason cannot exceed 1000 characters."],
    [{ reportedPhotoId: 1, reportedMessageId: 1 }, 400, "Please report one thing at a time."],
    [{ reportedUserId: 999_999 }, 404, "This account does not exist or was deleted."],
  ])("refuses invalid input %#", async (fields, status, message) => {
    const response = await postReport(await createUser(), await createUser(), fields);

    expect(response).toMatchObject({ status, body: { message } });
  });

  test("accepts null in the optional fields", async () => {
    const fields = { reportedPhotoId: null, reason: null };

    expect((await postReport(await createUser(), await createUser(), fields)).status).toBe(201);
  });

  test("refuses a report about oneself", async () => {
    const user = await createUser();

    expect((await postReport(user, user)).body.message).toBe("You cannot report yourself.");
  });

  test("refuses a photo that is not the reported user's", async () => {
    const { reporter, photo } = await createPhotoReport();

    const response = await postReport(reporter, await createUser(), { reportedPhotoId: photo.id });

    expect(response.status).toBe(404);
  });

  test("refuses a message that is not the reported user's", async () => {
    const { alice, bob, carol, chat } = await createGroupChat();
    const { id } = await chat.sendMessage(carol, "Hello");

    expect((await postReport(alice, bob, { reportedMessageId: id })).status).toBe(404);
  });

  test("does not let a moderator copy a chat or message by reporting it", async () => {
    const { bob, chat } = await createDirectChat();
    const { id } = await chat.sendMessage(bob, "Private");

    for (const fields of [{ reportedMessageId: id }, { reportedConversationId: chat.id }]) {
      expect((await postReport(moderator, bob, fields)).status).toBe(404);
    }
  });

  test("does not copy the note of a request to someone else", async () => {
    const sender = await createUser();
    const reportedFriendRequestId = await createRequest(sender, await createUser(), "Private");

    const reportId = await submitReport(moderator, sender, { reportedFriendRequestId });

    expect(await getEvidenceTexts(moderator, reportId)).not.toContain("Private");
  });

  test("refuses the 21st report of a day", async () => {
    const [reporter, reportedUser] = [await createUser(), await createUser()];
    await Promise.all(range(20).map(() => submitReport(reporter, reportedUser)));

    expect((await postReport(reporter, reportedUser)).status).toBe(429);
  });

  test("counts guessed target ids against the daily limit", async () => {
    const [reporter, reportedUser] = [await createUser(), await createUser()];
    const postGuess = () => postReport(reporter, reportedUser, { reportedMessageId: 1 });

    await Promise.all(range(20).map(postGuess));

    expect((await postGuess()).status).toBe(429);
  });

  test("sends the reported user no event", async () => {
    const reportedUser = await createUser();
    const recorder = await recordEvents(reportedUser);

    await submitReport(await createUser(), reportedUser);

    const heartbeats = await collectEvents(recorder, "heartbeat");
    expect(recorder.events).toHaveLength(heartbeats.length);
  });
});

describe("after the reported user blocked the reporter", () => {
  test.each([
    ["direct", createDirectChat],
    ["group", createGroupChat],
  ])("a message of a %s chat can be reported", async (_kind, createChat) => {
    const { alice, bob, chat } = await createChat();
    const { id } = await chat.sendMessage(bob, "Insult");
    await blockUser(bob, alice);

    const reportId = await submitReport(alice, bob, { reportedMessageId: id });

    expect(await getEvidenceTexts(moderator, reportId)).toEqual(["Insult"]);
  });

  test("their chat can be reported", async () => {
    const { alice, bob, chat } = await createDirectChat();
    await chat.sendMessage(bob, "Insult");
    await blockUser(bob, alice);

    const reportId = await submitReport(alice, bob, { reportedConversationId: chat.id });

    expect(await getEvidenceTexts(moderator, reportId)).toEqual(["Insult"]);
  });

  test("their profile can be reported", async () => {
    const [reporter, blocker] = [await createUser(), await createUser({ bio: "Insult" })];
    await blockUser(blocker, reporter);

    expect(await getEvidenceTexts(moderator, await submitReport(reporter, blocker))).toContain(
      "Insult",
    );
  });

  test("their photo can be reported", async () => {
    const [reporter, { owner, photo }] = [await createUser(), await createPhotoReport()];
    await blockUser(owner, reporter);

    const reportId = await submitReport(reporter, owner, { reportedPhotoId: photo.id });

    expect(await getEvidence(moderator, reportId)).toMatchObject([{ label: "Photo" }]);
  });

  test("the report of their deleted request becomes one of their profile", async () => {
    const [sender, recipient] = [await createUser(), await createUser()];
    const reportedFriendRequestId = await createRequest(sender, recipient, "Insult");
    await blockUser(sender, recipient);

    const reportId = await submitReport(recipient, sender, { reportedFriendRequestId });

    expect((await getReport(moderator, reportId)).targetKind).toBe("PROFILE");
  });
});
