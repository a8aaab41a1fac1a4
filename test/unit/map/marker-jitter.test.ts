import { beforeEach, expect, test } from "vitest";
import { JitterGrid } from "@/lib/domain/marker-jitter";

/** Close to the corner of its grid cell. */
const LOCATION = [0.000_001, 0.000_001];
let grid;

function measureJitter(location) {
  const [latitude, longitude] = grid.addMarker(location);
  return Math.hypot(latitude - location[0], longitude - location[1]);
}

beforeEach(() => {
  grid = new JitterGrid();
  grid.addMarker(LOCATION);
});

test.each([
  ["at the same location", 0.000_05, LOCATION],
  ["just across a cell boundary", 0.000_05, [-0.000_001, -0.000_001]],
  ["20 m away", 0, [0.000_18, 0]],
])("a second marker %s is offset by %f degrees", (_name, expected, location) => {
  expect(measureJitter(location)).toBeCloseTo(expected, 9);
});

test("further markers at the same location get different offsets", () => {
  expect(grid.addMarker(LOCATION)).not.toEqual(grid.addMarker(LOCATION));
});

test("a removed marker causes no offset", () => {
  grid.removeMarker(LOCATION);

  expect(measureJitter(LOCATION)).toBe(0);
});
