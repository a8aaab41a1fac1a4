import { MIN_DISTANCE_GRID_ZOOM } from "@/lib/domain/map-scale";
import type { MapTheme } from "./map-theme";
import type { FeatureProperties, VectorStyle } from "./vector-style";

/** From this zoom level the data is coarser than the screen, so it is drawn schematically. */
const SCHEMATIC_ZOOM = 10;
const CORNER_RADIUS_AT_SCHEMATIC_ZOOM = 4;
/** In square degrees. */
const MIN_LABELED_COUNTRY_AREA_AT_ZOOM_0 = 1_300;
const MAJOR_CITY_POPULATION = 1_000_000;
const LARGE_CITY_POPULATION = 100_000;

function getCornerRadius(zoom: number): number {
  return CORNER_RADIUS_AT_SCHEMATIC_ZOOM * 2 ** (zoom - SCHEMATIC_ZOOM);
}

function hasSpaceForLabel({ area }: FeatureProperties, zoom: number): boolean {
  return Number(area) >= MIN_LABELED_COUNTRY_AREA_AT_ZOOM_0 / 4 ** zoom;
}

/** The style of the tiles of GET /api/basemap/{z}/{x}/{y}. */
export function createWorldStyle(theme: MapTheme): VectorStyle {
  const land = { type: "fill", layer: "land", color: theme.land, getCornerRadius } as const;
  const cityLabel = { layer: "cities", placement: "point", color: theme.label } as const;
  const areaLabel = {
    placement: "point",
    color: theme.mutedLabel,
    fontWeight: 500,
    fontSize: 10,
    isUppercase: true,
  } as const;
  const isMajorCity = ({ population }: FeatureProperties): boolean =>
    Number(population) >= MAJOR_CITY_POPULATION;
  const isLargeCity = ({ population }: FeatureProperties): boolean =>
    Number(population) >= LARGE_CITY_POPULATION;

  return {
    shapes: [
      { type: "fill", layer: "ocean", color: theme.water },
      { ...land, maxZoom: SCHEMATIC_ZOOM - 1 },
      {
        ...land,
        minZoom: SCHEMATIC_ZOOM,
        maxZoom: MIN_DISTANCE_GRID_ZOOM - 1,
        dotColor: theme.outline,
      },
      { ...land, minZoom: MIN_DISTANCE_GRID_ZOOM },
      {
        type: "line",
        layer: "rivers",
        minZoom: 4,
        maxZoom: SCHEMATIC_ZOOM - 1,
        color: theme.water,
        widthStops: [
          [4, 0.7],
          [9, 2],
        ],
      },
      {
        type: "line",
        layer: "state_borders",
        minZoom: 4,
        maxZoom: SCHEMATIC_ZOOM - 2,
        color: theme.outline,
        widthStops: [[4, 0.8]],
      },
      { type: "fill", layer: "lakes", color: theme.water, getCornerRadius },
      {
        type: "line",
        layer: "country_borders",
        color: theme.border,
        widthStops: [
          [2, 0.6],
          [8, 1.4],
        ],
      },
    ],
    labels: [
      { ...areaLabel, layer: "countries", maxZoom: 7, filter: hasSpaceForLabel },
      { ...cityLabel, minZoom: 7, fontWeight: 600, fontSize: 16, filter: isMajorCity },
      { ...cityLabel, minZoom: 7, fontWeight: 500, fontSize: 13, filter: isLargeCity },
      { ...cityLabel, minZoom: 3, fontWeight: 400, fontSize: 12 },
      { ...areaLabel, layer: "neighborhoods" },
    ],
  };
}

/**
 * The style at street zoom, which omits water and borders. Their error of 1 km or more would put
 * people on the wrong side of a shore.
 */
export function createLabelsOnlyStyle(theme: MapTheme): VectorStyle {
  // The ocean layer covers the whole world.
  const background = { type: "fill", layer: "ocean", color: theme.land } as const;
  return { ...createWorldStyle(theme), shapes: [background] };
}
