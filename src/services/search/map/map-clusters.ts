import { Prisma } from "@/generated/prisma/client";
import { getPrisma } from "@/lib/db/database";
import { toRadians } from "@/lib/geo/coordinates";
import type { List } from "@/schemas/common";
import type { ClusterSearch, MapCluster, MapViewport } from "@/schemas/map";
import { loadSearchCondition } from "@/services/search/results/search-condition";

const CELL_SIZE_PIXELS = 64;
const MAX_VIEWPORT_SIZE_PIXELS = 6_144;

/** The area of a marker with its city label. */
const MARKER_WIDTH_PIXELS = 76;
const MARKER_HEIGHT_PIXELS = 54;

/** Web Mercator ends here, because the poles lie at infinity. */
const MAX_LATITUDE = 85.0511;
const WORLD_SIZE_PIXELS = 256;

function getPixelsPerRadian(zoom: number): number {
  return (WORLD_SIZE_PIXELS * 2 ** zoom) / (2 * Math.PI);
}

/** Returns a position's distance in pixels, east and north, from 0° N 0° E. */
function projectPosition(latitude: number, longitude: number, zoom: number): { x: number; y: number } {
  const clampedLatitude = Math.max(-MAX_LATITUDE, Math.min(MAX_LATITUDE, latitude));
  const scale = getPixelsPerRadian(zoom);
  return { x: toRadians(longitude) * scale, y: Math.asinh(Math.tan(toRadians(clampedLatitude))) * scale };
}

/** Builds {@link projectPosition} for an auction's position in SQL. */
function buildProjectedPosition(zoom: number): { x: Prisma.Sql; y: Prisma.Sql } {
  const clampedLatitude = Prisma.sql`greatest(${-MAX_LATITUDE}::float8, least(${MAX_LATITUDE}::float8, latitude))`;
  const scale = getPixelsPerRadian(zoom);
  return {
    x: Prisma.sql`radians(longitude) * ${scale}::float8`,
    y: Prisma.sql`asinh(tan(radians(${clampedLatitude}))) * ${scale}::float8`,
  };
}

/** Keeps the position of `target`, because a moved marker could overlap a third one. */
function combineClusters(target: MapCluster, source: MapCluster): MapCluster {
  return {
    ...target,
    bounds: {
      south: Math.min(target.bounds.south, source.bounds.south),
      west: Math.min(target.bounds.west, source.bounds.west),
      north: Math.max(target.bounds.north, source.bounds.north),
      east: Math.max(target.bounds.east, source.bounds.east),
    },
    auctionCount: target.auctionCount + source.auctionCount,
    city: target.city === source.city ? target.city : null,
    isLocationApproximate: target.isLocationApproximate && source.isLocationApproximate,
  };
}

/** Merges each cluster into the first earlier one whose marker it would overlap at `zoom`. */
function mergeOverlappingClusters(clusters: MapCluster[], zoom: number): MapCluster[] {
  const markers: { x: number; y: number; cluster: MapCluster }[] = [];
  for (const cluster of clusters) {
    const { x, y } = projectPosition(cluster.latitude, cluster.longitude, zoom);
    const overlappedMarker = markers.find(
      (marker) => Math.abs(marker.x - x) < MARKER_WIDTH_PIXELS && Math.abs(marker.y - y) < MARKER_HEIGHT_PIXELS,
    );
    if (overlappedMarker) {
      overlappedMarker.cluster = combineClusters(overlappedMarker.cluster, cluster);
    } else {
      markers.push({ x, y, cluster });
    }
  }
  return markers.map(({ cluster }) => cluster);
}

/** Lowers the zoom of a viewport that exceeds MAX_VIEWPORT_SIZE_PIXELS, which limits the number of cells. */
function limitZoom({ bounds, zoom }: MapViewport): number {
  const southWest = projectPosition(bounds.south, bounds.west, 0);
  const northEast = projectPosition(bounds.north, bounds.east, 0);
  const sizeAtZoomZero = Math.max(northEast.x - southWest.x, northEast.y - southWest.y);
  return Math.min(zoom, Math.floor(Math.log2(MAX_VIEWPORT_SIZE_PIXELS / sizeAtZoomZero)));
}

/** The grid is aligned to the world and not to the viewport, so that panning does not regroup the auctions. */
function queryGridCells(condition: Prisma.Sql, zoom: number): Promise<MapCluster[]> {
  const { x, y } = buildProjectedPosition(zoom);
  return getPrisma().$queryRaw<MapCluster[]>`
    SELECT
      concat_ws('/', ${zoom}::integer, cell_x, cell_y) AS id,
      avg(latitude) AS latitude,
      avg(longitude) AS longitude,
      json_build_object(
        'south', min(latitude), 'west', min(longitude), 'north', max(latitude), 'east', max(longitude)
      ) AS bounds,
      count(*)::integer AS "auctionCount",
      CASE WHEN min(city) = max(city) AND count(city) = count(*) THEN min(city) END AS city,
      bool_and(is_location_approximate) AS "isLocationApproximate"
    FROM (
      SELECT
        floor(${x} / ${CELL_SIZE_PIXELS})::integer AS cell_x,
        floor(${y} / ${CELL_SIZE_PIXELS})::integer AS cell_y,
        latitude,
        longitude,
        city COLLATE "C" AS city,
        is_location_approximate
      FROM auctions
      WHERE ${condition}
      -- Prevents inlining, after which the planner would expect one cell per position and sort instead of hashing.
      -- An unquoted 0 needs a cast, which would rule out parallel workers.
      OFFSET '0'
    ) AS matches
    GROUP BY cell_x, cell_y
    ORDER BY "auctionCount" DESC, cell_x, cell_y`;
}

/** Groups all matches within `search.bounds` into clusters whose markers do not overlap at `search.zoom`. */
export async function listMapClusters(
  search: ClusterSearch,
  now: Date,
  userId: string | null,
): Promise<List<MapCluster>> {
  const zoom = limitZoom(search);
  const cells = await queryGridCells(await loadSearchCondition(search, now, userId), zoom);
  const items = mergeOverlappingClusters(cells, zoom);
  return { items, totalCount: items.length };
}
