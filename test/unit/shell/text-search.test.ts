import { expect, test } from "vitest";
import { filterBySearchText } from "@/lib/domain/text-search";

const NAMES = ["José Núñez", "Ann O'Neil"];

test.each([
  ["jose", ["José Núñez"]],
  [" ANN  o’n", ["Ann O'Neil"]],
  [" ", NAMES],
  ["zebra", []],
])("the search text %j finds %j", (searchText, expectedNames) => {
  expect(filterBySearchText(NAMES, searchText, (name) => [name])).toEqual(expectedNames);
});
