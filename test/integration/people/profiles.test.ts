import { beforeEach, describe, expect, test } from "vitest";
import { getDatabase } from "@/lib/db/client";
import { listMockUsers } from "@/lib/server/mock-users/mock-users";
import { callApi } from "@/test/integration/support/api";
import { overrideConfig } from "@/test/integration/support/environment";
import { createFriendship, createUser } from "@/test/support/users";
import {
  blockUser,
  createAcceptedRequest,
  createRequest,
  getJson,
  getProfile,
  listFriends,
  removeFriend,
  respondToRequest,
  searchUserNames,
  sendRequest,
} from "./relationship-api";

const NOT_FOUND = { code: "NOT_FOUND", message: "Profile not found." };

let viewer;
let subject;

beforeEach(async () => {
  viewer = await createUser({ interests: ["chess", "jazz"] });
  subject = await createUser({ bio: "Hello", interests: ["hiking", "jazz"] });
});

async function createFriendOf(users, overrides = {}) {
  const friend = await createUser(overrides);
  for (const user of users) await createFriendship(user, friend);
  return friend;
}

describe("profile", () => {
  test("a user name opens it in any letter case", async () => {
    const { id } = await createUser({ userName: "Zoë O'Neil" });
    expect(await getProfile(viewer, { id: encodeURIComponent("ZOË o’neil") })).toMatchObject({
      id,
    });
  });

  test.each(["0", "2000000000", "99999999999999999999", "nobody", "mock_0"])(
    "%s is not found",
    async (id) => {
      expect(await getProfile(viewer, { id })).toEqual(NOT_FOUND);
      expect(await listFriends(viewer, { id })).toEqual(NOT_FOUND);
    },
  );

  test("it names shared interests and counts mutual friends", async () => {
    await createFriendOf([viewer, subject]);
    await createFriendOf([viewer]);
    await createFriendOf([subject]);

    expect(await getProfile(viewer, subject)).toMatchObject({
      sharedInterests: ["jazz"],
      mutualFriendCount: 1,
      friendCount: 2,
    });
  });

  test("iceBreakers counts only sent requests that were accepted", async () => {
    const rejecter = await createUser();
    await createAcceptedRequest(subject, await createUser());
    await createAcceptedRequest(viewer, subject);
    await sendRequest(subject, await createUser());
    await respondToRequest(rejecter, await createRequest(subject, rejecter), "REJECTED");

    expect((await getProfile(viewer, subject)).iceBreakers).toBe(1);
  });

  test.each([
    ["an unfriending", removeFriend],
    ["a block", blockUser],
    ["the recipient's account deletion", (friend) => callApi(friend, "DELETE", "/api/users/me")],
  ])("iceBreakers is unchanged after %s", async (_name, endFriendship) => {
    const friend = await createUser();
    await createAcceptedRequest(subject, friend);

    await endFriendship(friend, subject);

    expect(await getProfile(viewer, subject)).toMatchObject({ iceBreakers: 1, friendCount: 0 });
  });

  test("iceBreakers counts a person who accepts twice once", async () => {
    await createAcceptedRequest(subject, viewer);
    await removeFriend(subject, viewer);

    await createAcceptedRequest(subject, viewer);

    expect(await getProfile(viewer, subject)).toMatchObject({ iceBreakers: 1, friendCount: 1 });
  });

  test("activityLevel is the percentage of the last 30 days with activity", async () => {
    await getDatabase().$executeRaw`
      INSERT INTO user_activity_days
      SELECT ${subject.id}, current_date - age FROM unnest(ARRAY[0, 1, 29, 30, 31]) AS age`;

    expect((await getProfile(viewer, subject)).activityLevel).toBe(10);
  });

  test("lastActiveAt is truncated to the minute", async () => {
    const user = await createUser({ lastActiveAt: new Date("2026-05-01T10:20:33.456Z") });
    expect((await getProfile(viewer, user)).lastActiveAt).toBe("2026-05-01T10:20:00.000Z");
  });

  test("a suspended user appears in no profile, list, count or search", async () => {
    const suspendedUser = await createFriendOf([viewer, subject], { suspendedAt: new Date() });

    expect(await getProfile(viewer, suspendedUser)).toEqual(NOT_FOUND);
    expect(await listFriends(viewer, suspendedUser)).toEqual(NOT_FOUND);
    expect(await listFriends(viewer, subject)).toEqual([]);
    expect(await getProfile(viewer, subject)).toMatchObject({
      friendCount: 0,
      mutualFriendCount: 0,
    });
    expect(await searchUserNames(viewer, suspendedUser.userName)).toEqual([]);
  });
});

describe("block", () => {
  test("the blocker sees the name, but no content of the profile", async () => {
    await createFriendOf([subject]);
    await blockUser(viewer, subject);

    expect(await getProfile(viewer, subject)).toMatchObject({
      userName: subject.userName,
      isBlockedByMe: true,
      bio: "",
      interests: [],
      friendCount: 0,
    });
  });

  test("it hides each user from the other in a third user's friends list", async () => {
    const friend = await createFriendOf([viewer, subject]);
    await blockUser(viewer, subject);

    expect(await listFriends(viewer, friend)).toMatchObject([{ id: viewer.id }]);
    expect(await listFriends(subject, friend)).toMatchObject([{ id: subject.id }]);
  });

  test("a blocked user can block in return", async () => {
    await blockUser(subject, viewer);

    await blockUser(viewer, subject);

    expect(await getJson(viewer, "/api/users/me/blocking")).toMatchObject([
      { blockedUserId: subject.id },
    ]);
  });

  test("blocking oneself or a missing user is refused", async () => {
    expect((await blockUser(viewer, viewer)).status).toBe(400);
    expect((await blockUser(viewer, { id: 2_000_000_000 })).status).toBe(404);
  });
});

describe("friends list", () => {
  test("it is ordered by name and shows each entry's relationship to the viewer", async () => {
    await createFriendOf([subject], { userName: "Dora" });
    await createFriendOf([subject, viewer], { userName: "anna" });
    await sendRequest(viewer, await createFriendOf([subject], { userName: "Ben" }));
    await sendRequest(await createFriendOf([subject], { userName: "carl" }), viewer);

    expect(await listFriends(viewer, subject)).toMatchObject([
      { name: "anna", relationshipStatus: "FRIENDS" },
      { name: "Ben", relationshipStatus: "PENDING_SENT" },
      { name: "carl", relationshipStatus: "PENDING_RECEIVED" },
      { name: "Dora", relationshipStatus: "NONE" },
    ]);
  });

  test("every mock user has 10 to 29 friends, as many as their profile says", async () => {
    for (const mockUser of listMockUsers()) {
      const { friendCount } = await getProfile(viewer, mockUser);
      expect(friendCount).toBeGreaterThanOrEqual(10);
      expect(friendCount).toBeLessThanOrEqual(29);
      expect(await listFriends(viewer, mockUser)).toHaveLength(friendCount);
    }
  });

  test("mock users are not found when MOCK_USERS_ENABLED is false", async () => {
    overrideConfig({ MOCK_USERS_ENABLED: false });
    expect(await getProfile(viewer, { id: "mock_1" })).toEqual(NOT_FOUND);
  });
});
