import { range } from "es-toolkit";
import { beforeAll, describe, expect, test } from "vitest";
import {
  allocatePosition,
  createUserAt,
  findStoredLocation,
  searchNearby,
} from "@/test/integration/locations/location-helpers";
import {
  createDirectChat,
  createGroupChat,
  startConversation,
} from "@/test/integration/messaging/support";
import * as relationshipApi from "@/test/integration/people/relationship-api";
import { callApi, fetchBody, getStatus } from "@/test/integration/support/api";
import { recordEvents } from "@/test/integration/support/event-recorder";
import { createPasswordUser, PASSWORD } from "@/test/support/accounts";
import { createUser } from "@/test/support/users";
import { applyAction, createPhotoReport, reportUser, submitReport } from "./moderation-api";

let moderator;

beforeAll(async () => {
  moderator = await createUser({ isModerator: true });
});

describe("removing content", () => {
  async function removeContent(reporter, reportedUser, fields) {
    await applyAction(
      moderator,
      await submitReport(reporter, reportedUser, fields),
      "REMOVE_CONTENT",
    );
  }

  test("deletes a photo and its image", async () => {
    const { owner, photo, reportId } = await createPhotoReport();

    await applyAction(moderator, reportId, "REMOVE_CONTENT");

    expect(await getStatus(owner, "GET", photo.url)).toBe(404);
  });

  test("clears a profile", async () => {
    const user = await createUser({ bio: "Spam", interests: ["spam"] });

    await removeContent(await createUser(), user);

    expect(await fetchBody(user, "GET", "/api/users/me")).toMatchObject({ bio: "", interests: [] });
  });

  test("unsends the reported message alone", async () => {
    const { alice, bob, chat } = await createDirectChat();
    await chat.sendMessage(bob, "Hello");
    const { id } = await chat.sendMessage(bob, "Insult");

    await removeContent(alice, bob, { reportedMessageId: id });

    expect(await chat.getContents(alice)).toEqual(["Hello", "[Message unsent]"]);
  });

  test("erases the note of a pending request", async () => {
    const [sender, recipient] = [await createUser(), await createUser()];
    const requestId = await relationshipApi.createRequest(sender, recipient, "Insult");

    await removeContent(recipient, sender, { reportedFriendRequestId: requestId });

    const requests = await relationshipApi.listIncomingRequests(recipient);
    expect(requests).toMatchObject([{ initialMessage: null }]);
  });

  test("unsends a note that has become a message", async () => {
    const [sender, recipient] = [await createUser(), await createUser()];
    const requestId = await relationshipApi.createRequest(sender, recipient, "Insult");
    const reportId = await submitReport(recipient, sender, { reportedFriendRequestId: requestId });
    await relationshipApi.respondToRequest(recipient, requestId, "ACCEPTED");

    await applyAction(moderator, reportId, "REMOVE_CONTENT");

    const chat = await startConversation(recipient, { participantId: sender.id });
    expect(await chat.getContents(recipient)).toEqual(["[Message unsent]"]);
  });
});

describe("a suspension", () => {
  async function suspendUser(user) {
    const reportId = await reportUser(user);
    await applyAction(moderator, reportId, "SUSPEND");
    return reportId;
  }

  test("revokes the user's sessions, which a reinstatement does not restore", async () => {
    const user = await createUser();

    await applyAction(moderator, await suspendUser(user), "REINSTATE");

    expect(await getStatus(user, "GET", "/api/users/me")).toBe(401);
  });

  test("erases the user's position", async () => {
    const user = await createUserAt(allocatePosition());

    await suspendUser(user);

    expect(await findStoredLocation(user)).toBeNull();
  });

  test("removes the marker from an open map", async () => {
    const position = allocatePosition();
    const [user, viewer] = [await createUserAt(position), await createUser()];
    const recorder = await recordEvents(viewer);
    await searchNearby(viewer, position);

    await suspendUser(user);

    expect(await recorder.waitForEvent("user_logged_out")).toMatchObject({ userId: user.id });
  });

  test("updates the screens of someone who only shares a group", async () => {
    const { bob, carol } = await createGroupChat();
    const recorder = await recordEvents(carol);

    await suspendUser(bob);

    expect(await recorder.waitForEvent("relationship_changed")).toEqual({});
  });

  test("prevents logins until the user is reinstated", async () => {
    const user = await createPasswordUser();
    const credentials = { email: user.email, password: PASSWORD };
    const logIn = async () => (await callApi(null, "POST", "/api/auth/login", credentials)).body;

    const reportId = await suspendUser(user);
    expect(await logIn()).toMatchObject({ code: "ACCOUNT_SUSPENDED" });

    await applyAction(moderator, reportId, "REINSTATE");
    expect(await logIn()).toHaveProperty("access_token");
  });
});

describe("the daily Ice Breaker limit", () => {
  async function countAcceptedRequests(sender, attemptCount) {
    const responses = await Promise.all(
      range(attemptCount).map(async () => relationshipApi.sendRequest(sender, await createUser())),
    );
    return responses.filter(({ status }) => status < 300).length;
  }

  test("halves once for each distinct reporter", async () => {
    const [sender, reporter] = [await createUser(), await createUser()];
    await submitReport(reporter, sender);
    await submitReport(reporter, sender);
    await reportUser(sender);

    expect(await countAcceptedRequests(sender, 11)).toBe(10);
  });

  test("rises when a report is dismissed", async () => {
    const sender = await createUser();
    const [reportId] = await Promise.all(range(3).map(() => reportUser(sender)));
    expect(await countAcceptedRequests(sender, 7)).toBe(5);

    await applyAction(moderator, reportId, "DISMISS");

    expect(await countAcceptedRequests(sender, 7)).toBe(5);
  });
});
