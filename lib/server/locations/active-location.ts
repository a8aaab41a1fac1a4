import { LRUCache } from "lru-cache";
import { getDatabase } from "@/lib/db/client";
import { findCityName } from "@/lib/server/cities/city-name";
import { getCellCenter } from "./h3-cells";
import { ANY_FRIEND, createViewer } from "./visibility-rule";
import { selectSubjectLocation } from "./visible-location";

const citiesByRegionId = new LRUCache<string, { name: string | null }>({
  max: 10_000,
  async fetchMethod(regionId) {
    const [latitude, longitude] = getCellCenter(regionId);
    return { name: await findCityName({ latitude, longitude }) };
  },
});

/** Returns the city name of the subject's region, or null when the viewer may not see it. */
export async function getActiveLocation(
  viewerId: number,
  subjectId: number,
): Promise<string | null> {
  const viewer = viewerId === subjectId ? ANY_FRIEND : createViewer(viewerId);
  const [row] = await getDatabase().$queryRaw<{ h3CellId: string }[]>`
    SELECT "h3CellId" FROM (${selectSubjectLocation(viewer, "profile", subjectId)}) AS visible`;
  return row ? (await citiesByRegionId.forceFetch(row.h3CellId)).name : null;
}
