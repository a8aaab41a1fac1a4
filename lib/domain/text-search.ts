import { deburr } from "es-toolkit";
import { getUserNameKey } from "./user-name";

function getSearchKey(text: string): string {
  return deburr(getUserNameKey(text));
}

/** Keeps the `items` with a text that contains `searchText`, ignoring case, accents and spacing. */
export function filterBySearchText<Item>(
  items: Item[],
  searchText: string,
  getTexts: (item: Item) => string[],
): Item[] {
  const searchKey = getSearchKey(searchText);
  if (searchKey === "") return items;
  return items.filter((item) =>
    getTexts(item).some((text) => getSearchKey(text).includes(searchKey)),
  );
}
