import { QueryClient } from "@tanstack/react-query";
import { beforeEach, expect, test } from "vitest";
import { queryKeys } from "@/lib/query/keys";
import { getLiveUser } from "@/lib/query/live-users";
import { applyUserUpdate, removeUser } from "@/lib/query/map-updates";

const queryKey = queryKeys.mapUsers.nearby({ interest: null });
let queryClient;

function buildUser(overrides = {}) {
  return {
    id: 2,
    name: "Ana",
    location: [0, 0],
    lastActiveAt: "2027-01-08T12:00:00.000Z",
    ...overrides,
  };
}

function searchUsers(...users) {
  return queryClient.fetchQuery({ queryKey, queryFn: async () => ({ users }) });
}

function getCachedUser() {
  return queryClient.getQueryData(queryKey).users[0];
}

beforeEach(async () => {
  queryClient = new QueryClient();
  await searchUsers(buildUser());
});

test.each([
  ["a move", { location: [1, 1] }],
  ["a move in a later minute", { location: [1, 1], lastActiveAt: "2027-01-08T12:01:00.000Z" }],
])("%s changes the live record and leaves the search result untouched", (_name, changes) => {
  const result = queryClient.getQueryData(queryKey);

  applyUserUpdate(queryClient, "nearby", buildUser(changes));

  expect(getLiveUser(getCachedUser())).toMatchObject(changes);
  expect(queryClient.getQueryData(queryKey)).toBe(result);
});

test("an event that changes another field replaces the record", () => {
  const user = buildUser({ name: "Anna", location: [1, 1] });

  applyUserUpdate(queryClient, "nearby", user);

  expect(getCachedUser()).toEqual(user);
});

test("a move survives the removal of another user", async () => {
  await searchUsers(buildUser({ id: 1 }), buildUser());
  applyUserUpdate(queryClient, "nearby", buildUser({ location: [1, 1] }));

  removeUser(queryClient, "nearby", 1);

  expect(getLiveUser(getCachedUser()).location).toEqual([1, 1]);
});

test("a later search supersedes a move", async () => {
  applyUserUpdate(queryClient, "nearby", buildUser({ location: [1, 1] }));

  await searchUsers(buildUser({ location: [2, 2] }));

  expect(getLiveUser(getCachedUser()).location).toEqual([2, 2]);
});

test("a search in flight does not undo a move", async () => {
  const search = searchUsers(buildUser({ location: [1, 1] }));

  applyUserUpdate(queryClient, "nearby", buildUser({ location: [2, 2] }));
  await search;

  await expect.poll(() => getLiveUser(getCachedUser()).location).toEqual([2, 2]);
});
