import type { LatLng } from "@/lib/schemas/locations";

/** Also the side of a grid cell. */
const JITTER_DEGREES = 0.00005;
/** In radians. Its multiples spread evenly around a circle. */
const GOLDEN_ANGLE = 2.4;
const NEIGHBOR_OFFSETS = [-1, 0, 1];

function getCellKey([latitude, longitude]: LatLng, rowOffset = 0, columnOffset = 0): string {
  const row = Math.floor(latitude / JITTER_DEGREES) + rowOffset;
  const column = Math.floor(longitude / JITTER_DEGREES) + columnOffset;
  return `${row},${column}`;
}

/** Separates markers at almost the same location, in constant time per marker. */
export class JitterGrid {
  readonly #countsByCellKey = new Map<string, number>();

  /** Returns `location`, with a jitter if its cell or an adjacent one already holds a marker. */
  addMarker(location: LatLng): LatLng {
    const overlapCount = this.#countMarkersAround(location);
    this.#changeCount(location, 1);
    if (overlapCount === 0) return location;

    const [latitude, longitude] = location;
    const angle = overlapCount * GOLDEN_ANGLE;
    return [
      latitude + JITTER_DEGREES * Math.sin(angle),
      longitude + JITTER_DEGREES * Math.cos(angle),
    ];
  }

  /** `location` is the one that was passed to addMarker. */
  removeMarker(location: LatLng): void {
    this.#changeCount(location, -1);
  }

  #changeCount(location: LatLng, delta: number): void {
    const cellKey = getCellKey(location);
    const count = (this.#countsByCellKey.get(cellKey) ?? 0) + delta;
    if (count > 0) this.#countsByCellKey.set(cellKey, count);
    else this.#countsByCellKey.delete(cellKey);
  }

  #countMarkersAround(location: LatLng): number {
    let count = 0;
    for (const rowOffset of NEIGHBOR_OFFSETS) {
      for (const columnOffset of NEIGHBOR_OFFSETS) {
        count += this.#countsByCellKey.get(getCellKey(location, rowOffset, columnOffset)) ?? 0;
      }
    }
    return count;
  }
}
