import { range } from "es-toolkit";
import { beforeAll, describe, expect, test } from "vitest";
import { createMemoryStorage } from "@/test/fakes/memory-storage";
import { createDirectChat, uploadImage } from "@/test/integration/messaging/support";
import { cancelRequest, createRequest } from "@/test/integration/people/relationship-api";
import { fetchBody, getStatus } from "@/test/integration/support/api";
import { overrideServices } from "@/test/integration/support/environment";
import { createUser } from "@/test/support/users";
import {
  applyAction,
  createPhotoReport,
  expireEvidence,
  getEvidence,
  getEvidenceTexts,
  getReport,
  submitReport,
} from "./moderation-api";

let moderator;

beforeAll(async () => {
  moderator = await createUser({ isModerator: true });
});

describe("evidence", () => {
  test("outlives an edit of the profile", async () => {
    const reportedUser = await createUser({ bio: "Buy followers" });
    const reportId = await submitReport(await createUser(), reportedUser);

    await fetchBody(reportedUser, "PATCH", "/api/users/me", { bio: "Hello" });

    expect(await getEvidenceTexts(moderator, reportId)).toEqual([
      reportedUser.userName,
      "Buy followers",
    ]);
  });

  test("outlives a cancelled request", async () => {
    const [sender, recipient] = [await createUser(), await createUser()];
    const reportedFriendRequestId = await createRequest(sender, recipient, "Insult");
    const reportId = await submitReport(recipient, sender, { reportedFriendRequestId });

    await cancelRequest(sender, reportedFriendRequestId);

    expect(await getEvidenceTexts(moderator, reportId)).toEqual(["Insult"]);
  });

  test("outlives an unsent message and its image", async () => {
    const { alice, bob, chat } = await createDirectChat();
    const message = await chat.sendMessage(bob, "Insult", { imageUrl: await uploadImage(bob) });
    const expectedImage = await fetchBody(alice, "GET", message.imageUrl);
    const reportId = await submitReport(alice, bob, { reportedMessageId: message.id });

    await chat.unsendMessage(bob, message);

    const [{ text, imageUrl }] = await getEvidence(moderator, reportId);
    expect([text, await fetchBody(moderator, "GET", imageUrl)]).toEqual(["Insult", expectedImage]);
  });

  test("of a chat is the reported user's last 10 messages", async () => {
    const { alice, bob, chat } = await createDirectChat();
    for (const index of range(11)) await chat.sendMessage(bob, String(index));
    await chat.sendMessage(alice, "Stop");

    const reportId = await submitReport(alice, bob, { reportedConversationId: chat.id });

    expect(await getEvidenceTexts(moderator, reportId)).toEqual(range(1, 11).map(String));
  });

  test("does not keep a deleted photo's original readable", async () => {
    const { owner, photo } = await createPhotoReport();

    await fetchBody(owner, "DELETE", `/api/users/me/photos/${photo.id}`);

    expect(await getStatus(owner, "GET", photo.url)).toBe(404);
  });

  test.each(["owner", "reporter"])("is not readable by the %s", async (role) => {
    const report = await createPhotoReport();
    const [{ imageUrl }] = await getEvidence(moderator, report.reportId);

    expect(await getStatus(report[role], "GET", imageUrl)).toBe(404);
  });
});

describe.each(["owner", "reporter"])("after the %s deleted their account", (role) => {
  async function createAgedReport(dayCount) {
    const report = await createPhotoReport();
    await fetchBody(report.owner, "DELETE", `/api/users/me/photos/${report.photo.id}`);
    await fetchBody(report[role], "DELETE", "/api/users/me");
    await expireEvidence(dayCount);
    return report.reportId;
  }

  test("the evidence is readable on day 89", async () => {
    const [{ imageUrl }] = await getEvidence(moderator, await createAgedReport(89));

    expect(await getStatus(moderator, "GET", imageUrl)).toBe(200);
  });

  test("the evidence files are erased on day 90", async () => {
    const storage = createMemoryStorage();
    overrideServices({ storage });
    await createAgedReport(89);
    expect(storage.files.size).toBe(2);

    await expireEvidence(1);

    expect(storage.files.size).toBe(0);
  });
});

test("a suspension can be lifted after the evidence has expired", async () => {
  const { reporter, reportId } = await createPhotoReport({ reason: "Offensive" });
  await applyAction(moderator, reportId, "SUSPEND");
  await fetchBody(reporter, "DELETE", "/api/users/me");

  await expireEvidence(90);

  expect(await getReport(moderator, reportId)).toMatchObject({
    reason: "",
    evidence: [],
    availableActions: ["REINSTATE"],
  });
});
