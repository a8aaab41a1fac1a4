import { beforeEach, expect, test } from "vitest";
import { getDatabase } from "@/lib/db/client";
import { callApi } from "@/test/integration/support/api";
import { createFriendship, createUser } from "@/test/support/users";
import { getJson, searchUserNames } from "./relationship-api";

let viewer;

beforeEach(async () => {
  viewer = await createUser();
});

const createPublicUser = (userName) => createUser({ userName, locationSharingMode: "PUBLIC" });

test("a part of a name finds friends and PUBLIC users, after the exact match", async () => {
  await createPublicUser("Quinn Public");
  const friend = await createUser({ userName: "Quinn Unlisted", locationSharingMode: "PRIVATE" });
  await createFriendship(viewer, friend);
  await createUser({ userName: "Quinn Stranger" });
  await createUser({ userName: "Quinn", locationSharingMode: "PRIVATE" });

  expect(await searchUserNames(viewer, " @QUINN ")).toEqual([
    "Quinn",
    "Quinn Unlisted",
    "Quinn Public",
  ]);
});

test.each(["D'Arcy-Wu 7", "王小明", "Οδυσσέας", "𠮷田さくら子"])(
  "every substring finds %s",
  async (userName) => {
    await createPublicUser(userName);
    const characters = Array.from(userName.toUpperCase());
    const substrings = characters.flatMap((_, start) =>
      characters
        .slice(start)
        .map((_, offset) => characters.slice(start, start + offset + 1).join("")),
    );

    for (const substring of substrings.filter((text) => text !== " ")) {
      expect(await searchUserNames(viewer, substring), substring).toContain(userName);
    }
  },
);

test.each(["", "  ", "%", "_", "\\", "a\\'b & !c", "':*"])(
  "the text %j matches nobody",
  async (text) => {
    await createUser({ locationSharingMode: "PUBLIC" });
    expect(await searchUserNames(viewer, text)).toEqual([]);
  },
);

test("a search never returns the caller", async () => {
  expect(await searchUserNames(viewer, viewer.userName)).toEqual([]);
});

test("a text over 200 characters is refused", async () => {
  expect((await callApi(viewer, "GET", `/api/users/search?q=${"a".repeat(201)}`)).status).toBe(400);
});

test("among thousands of newer users, a rare term finds an old one and a common term 20", async () => {
  await createPublicUser("Xanthe Early");
  await getDatabase().$executeRaw`
      INSERT INTO users (email, user_name, user_name_key, location_sharing_mode)
      SELECT name, name, name, 'PUBLIC' FROM generate_series(1, 2100) AS number, concat('bulk ', number) AS name`;

  expect(await searchUserNames(viewer, "xa")).toEqual(["Xanthe Early"]);
  expect(await searchUserNames(viewer, "anthe ear")).toEqual(["Xanthe Early"]);
  expect(await getJson(viewer, "/api/users/search?q=bulk")).toHaveLength(20);
});
