import { escape as escapeHtml } from "es-toolkit";
import L from "leaflet";
import pLimit from "p-limit";
import { WORLD_TILE_MAX_ZOOM } from "@/lib/domain/basemap";
import { MIN_ZOOM } from "@/lib/domain/map-view";
import type { PublicConfig } from "@/lib/domain/public-config";
import { DistanceGridLayer } from "./distance-grid";
import { createStreetStyle } from "./street-style";
import type { TileSource } from "./tile-source";
import {
  createStaticVectorLayer,
  createVectorLayer,
  type VectorLayerOptions,
} from "./vector-renderer";
import { createLabelsOnlyStyle, createWorldStyle } from "./world-style";

/** Below this zoom level the world map is detailed enough, and has no coverage boundary. */
const MIN_STREET_ZOOM = 10;
/** From this zoom level the world map shows only its labels, which are far apart. */
const MIN_LABELS_ONLY_ZOOM = 14;

/**
 * A server's first world tiles take seconds. Without a limit they occupy all six HTTP/1.1
 * connections of the browser, and scripts and API calls wait behind them.
 */
const limitWorldTileRequests = pLimit(4);

function createLinkHtml(text: string, url: string): string {
  return `<a href="${url}" target="_blank" rel="noreferrer">${text}</a>`;
}

/** Escapes MAP_ATTRIBUTION and adds the link that OpenStreetMap's licence asks for. */
function createAttributionHtml(attribution: string): string {
  const link = createLinkHtml("OpenStreetMap", "https://www.openstreetmap.org/copyright");
  return escapeHtml(attribution).replace("OpenStreetMap", link);
}

const worldSource: TileSource = {
  async createLayer(options) {
    const layerOptions: VectorLayerOptions = {
      ...options,
      style: createWorldStyle(options.theme),
      attributionHtml: [
        createLinkHtml("Natural Earth", "https://www.naturalearthdata.com"),
        createLinkHtml("GeoNames", "https://www.geonames.org"),
      ].join(", "),
      minZoom: MIN_ZOOM,
      maxDataZoom: WORLD_TILE_MAX_ZOOM,
      zoomOffset: 2,
      async readTile(z, x, y, signal) {
        const response = await limitWorldTileRequests(() =>
          fetch(`/api/basemap/${z}/${x}/${y}`, { signal }),
        );
        if (!response.ok) throw new Error(`A tile request failed with status ${response.status}.`);
        return response.arrayBuffer();
      },
    };
    return L.layerGroup([
      createVectorLayer({ ...layerOptions, maxZoom: MIN_LABELS_ONLY_ZOOM - 1 }),
      createStaticVectorLayer({
        ...layerOptions,
        style: createLabelsOnlyStyle(options.theme),
        minZoom: MIN_LABELS_ONLY_ZOOM,
      }),
    ]);
  },
};

const distanceGridSource: TileSource = {
  createLayer: async ({ zIndex }) => new DistanceGridLayer(zIndex),
};

function createArchiveSource(attributionHtml: string): TileSource {
  return {
    async createLayer(options) {
      const { PMTiles } = await import("pmtiles");
      const archive = new PMTiles("/api/basemap/streets");
      const header = await archive.getHeader();
      return createVectorLayer({
        ...options,
        style: createStreetStyle(options.theme),
        attributionHtml,
        minZoom: MIN_STREET_ZOOM,
        maxDataZoom: header.maxZoom,
        zoomOffset: 1,
        readTile: async (z, x, y, signal) => (await archive.getZxy(z, x, y, signal))?.data,
      });
    },
  };
}

function createRasterSource(urlTemplate: string, attributionHtml: string): TileSource {
  return {
    createLayer: async ({ zIndex, onTileError }) =>
      L.tileLayer(urlTemplate, {
        attribution: attributionHtml,
        className: "map-raster-tiles",
        // Public tile servers require a Referer. This one names the site, but not the page.
        referrerPolicy: "strict-origin",
        zIndex,
      }).on("tileerror", onTileError),
  };
}

/** Lists the configured sources from the bottom layer to the top one. */
export function listTileSources(config: PublicConfig): TileSource[] {
  const attributionHtml = createAttributionHtml(config.mapAttribution);
  const sources = [worldSource];
  if (config.mapTileUrl) sources.push(createRasterSource(config.mapTileUrl, attributionHtml));
  else sources.push(distanceGridSource);
  if (config.hasPmtilesArchive) sources.push(createArchiveSource(attributionHtml));
  return sources;
}
