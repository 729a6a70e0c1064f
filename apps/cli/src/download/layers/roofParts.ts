import type { Feature, MultiPolygon } from 'geojson';
import { z } from 'zod';
import { RdGrid, type RdBox } from '../../rd';
import { areaFromRd, parseReply, polygonsSchema, rdPointSchema, ServiceFailure } from '../replies';
import type { ServiceClient } from '../ServiceClient';
import type { Service } from '../Service';
import { withQuery } from '../urls';

export const CELLS = new RdGrid(1000);

export interface RoofPart {
  /** In metres: `height` above the ground, `ground` and the highest point above NAP. */
  feature: Feature<
    MultiPolygon,
    { height?: number; ground?: number; b3_h_max?: number; oorspronkelijkbouwjaar?: number }
  >;
  /** The cells in which it has a corner. */
  cells: number[];
}

const PAGE_SIZE = 5000;
/** Several times the fullest cell or block. More means that the server ignored the filter. */
const MAX_PARTS = 150_000;

const pageSchema = z.object({
  numberMatched: z.number(),
  features: z.array(
    z.object({
      id: z.string(),
      geometry: polygonsSchema(rdPointSchema).nullable(),
      properties: z.object({
        b3_h_70p: z.number().nullable(),
        b3_h_maaiveld: z.number().nullable(),
        b3_h_max: z.number().nullable(),
        oorspronkelijkbouwjaar: z.number().nullable(),
      }),
    }),
  ),
});
type Row = z.infer<typeof pageSchema>['features'][number];

/** The box goes in RD: in degrees, the wrong axis order would give a good but empty reply. */
export function roofPartsUrl(endpoint: string, box: RdBox, minHeightM?: number): string {
  return withQuery(endpoint, {
    service: 'WFS',
    version: '2.0.0',
    request: 'GetFeature',
    typeNames: 'BAG3D:lod13',
    outputFormat: 'application/json',
    srsName: 'EPSG:28992',
    propertyName: 'geom,b3_h_70p,b3_h_maaiveld,b3_h_max,oorspronkelijkbouwjaar',
    sortBy: 'fid',
    count: PAGE_SIZE,
    // The server takes either `bbox` or `cql_filter`, never both.
    ...(minHeightM === undefined
      ? { bbox: `${box.join(',')},EPSG:28992` }
      : {
          cql_filter: `BBOX(geom,${box.join(',')}) AND b3_h_70p - b3_h_maaiveld >= ${minHeightM}`,
        }),
  });
}

/** Reads every page. `check` throws a ServiceFailure for a first page that cannot be right. */
export async function fetchRoofParts(
  client: ServiceClient,
  service: Service,
  url: string,
  check?: (firstPage: RoofPart[]) => void,
): Promise<RoofPart[]> {
  const parts: RoofPart[] = [];
  const ids = new Set<string>();
  let total: number | undefined;
  do {
    const pageUrl = withQuery(url, { startIndex: ids.size });
    const page = await client.getJson(service, pageUrl, (json) => {
      const { numberMatched, features: rows } = parseReply(pageSchema, json);
      const fault = pagingFault(rows, ids, numberMatched, total ?? numberMatched);
      if (fault) throw new ServiceFailure(fault, 'damaged');
      const pageParts = rows.flatMap(partOf);
      if (ids.size === 0) check?.(pageParts);
      return { numberMatched, rows, pageParts };
    });
    total = page.numberMatched;
    for (const { id } of page.rows) ids.add(id);
    for (const part of page.pageParts) parts.push(part);
  } while (ids.size < total);
  return parts;
}

/** A block of houses in Amsterdam's Jordaan, of which some are over 15 m high and some are not. */
export const KNOWN_BLOCK: RdBox = [120_740, 487_690, 120_800, 487_750];
const KNOWN_HEIGHT_M = 15;

const isKnownTall = ({ feature }: RoofPart) => (feature.properties.height ?? 0) >= KNOWN_HEIGHT_M;

export async function checkRoofParts(client: ServiceClient, service: Service): Promise<string> {
  const url = roofPartsUrl(service.url, KNOWN_BLOCK);
  const { length } = await fetchRoofParts(client, service, url, (parts) => {
    if (parts.length === 0)
      throw new ServiceFailure('sent no buildings for the Jordaan', 'damaged');
    if (!parts.some(({ feature }) => feature.properties.height))
      throw new ServiceFailure('sent the Jordaan without heights');
  });
  return `${length} roof parts in a block of the Jordaan, with heights`;
}

export async function checkHeightFilter(client: ServiceClient, service: Service): Promise<string> {
  const url = roofPartsUrl(service.url, KNOWN_BLOCK, KNOWN_HEIGHT_M);
  const { length } = await fetchRoofParts(client, service, url, (parts) => {
    if (parts.length === 0) {
      throw new ServiceFailure(
        'sent no buildings for a cql_filter that must match some',
        'damaged',
      );
    }
    const cell = CELLS.squareAt([KNOWN_BLOCK[0], KNOWN_BLOCK[1]]);
    if (!parts.every((part) => isKnownTall(part) && part.cells.includes(cell))) {
      throw new ServiceFailure('ignored the cql_filter: it sent low or distant buildings');
    }
  });
  return `${length} of them ${KNOWN_HEIGHT_M} m or higher`;
}

function pagingFault(rows: Row[], ids: Set<string>, matched: number, total: number) {
  if (matched > MAX_PARTS) return `matched ${matched} roof parts, so it ignored the filter`;
  if (matched !== total) return `changed its count from ${total} to ${matched} between pages`;
  if (rows.length === 0 && ids.size < total) return `sent ${ids.size} of ${total} roof parts`;
  if (rows.some(({ id }) => ids.has(id))) return 'sent the same roof parts on two pages';
  if (rows.length > 0 && rows.every(({ geometry }) => !geometry)) return 'sent no footprints';
  return undefined;
}

function partOf({ id, geometry, properties }: Row): RoofPart | [] {
  if (!geometry) return [];
  const { b3_h_70p: roof, b3_h_maaiveld: ground, b3_h_max, oorspronkelijkbouwjaar } = properties;
  const centimetres = (metres: number) => Math.round(metres * 100) / 100;
  return {
    feature: {
      type: 'Feature',
      id,
      properties: {
        ...(roof !== null && ground !== null && { height: centimetres(roof - ground) }),
        ...(ground !== null && { ground: centimetres(ground) }),
        ...(b3_h_max !== null && { b3_h_max: centimetres(b3_h_max) }),
        ...(oorspronkelijkbouwjaar !== null && { oorspronkelijkbouwjaar }),
      },
      geometry: areaFromRd(geometry),
    },
    cells: [...new Set(geometry.flat(2).map((corner) => CELLS.squareAt(corner)))],
  };
}
