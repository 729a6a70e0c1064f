import { existsSync, readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import type { Bbox } from '@sunny/terraces';
import { BoxIndex, boxOf, polygonsOf, type SourceFeature } from '@sunny/venues';
import type { Point, Polygon, Position } from 'geojson';
import { listSourceFiles, type Layer } from '../../sources/listSourceFiles';
import { readBuildingTags } from '../../sources/readBuildingTags';
import { readFeatures } from '../../sources/readFeatures';
import { KNOWN_BLOCK } from '../layers/roofParts';
import { decodeScan, encodeScan, forEachPixel, levelAt } from '../layers/scanImage';
import { toRd, type LonLat, type RdBox } from '../../rd';
import { withQuery } from '../urls';
import type { StandInReply, StandIn } from './StandIn';

/** PDOK's OGC API: GeoJSON in degrees, with a link to the next page. */
export async function municipalitiesStandIn(folder: string): Promise<StandIn> {
  const all: object[] = [];
  await readLayers(folder, ['municipalities'], ({ properties, geometry }) => {
    const { naam, code = String(9000 + all.length) } = properties;
    const { ligt_in_provincie_naam } = properties;
    const fields = { naam, code, identificatie: `GM${code}`, ligt_in_provincie_naam };
    all.push({ type: 'Feature', id: `${all.length}`, properties: fields, geometry });
  });

  return ({ url }, pageLimit) => {
    const start = Number(url.searchParams.get('cursor'));
    const end = start + Math.min(Number(url.searchParams.get('limit') ?? 10), pageLimit);
    const features = all.slice(start, end);
    const links = [{ rel: 'self', href: url.href }];
    if (end < all.length) links.push({ rel: 'next', href: withQuery(url.href, { cursor: end }) });
    return {
      body: { type: 'FeatureCollection', links, numberReturned: features.length, features },
    };
  };
}

/** Amsterdam's register: HAL pages, with geometry in RD. */
export async function permitsStandIn(folder: string): Promise<StandIn> {
  const rows: object[] = [];
  await readLayers(folder, ['permits'], ({ properties, geometry }) => {
    const premises = properties.locatie as Point | null | undefined;
    const terrace = polygonsOf(geometry).map(polygonInRd);
    rows.push({
      _links: { self: { id: rows.length + 1 } },
      id: rows.length + 1,
      zaaknaam: null,
      ...properties,
      locatie: premises ? { type: 'Point', coordinates: pointInRd(premises.coordinates) } : null,
      terrasgeometrie: terrace.length > 0 ? { type: 'MultiPolygon', coordinates: terrace } : null,
    });
  });

  return ({ url, headers }, pageLimit) => {
    if (!/^(\*\/\*|application\/hal\+json)$/.test(headers.accept ?? '')) {
      return { status: 406, body: { title: 'Could not satisfy the request Accept header.' } };
    }
    const asked = Object.fromEntries(url.searchParams);
    const size = Math.min(Number(asked._pageSize ?? 20), pageLimit);
    const number = Number(asked.page ?? 1);
    const hasNext = number * size < rows.length;
    const body = {
      _embedded: { exploitatievergunning: rows.slice((number - 1) * size, number * size) },
      _links: {
        self: { href: url.href },
        ...(hasNext && { next: { href: withQuery(url.href, { page: number + 1 }) } }),
      },
      page: { number, size, ...(asked._count === 'true' && { totalElements: rows.length }) },
    };
    return { headers: { 'Content-Type': 'application/hal+json' }, body };
  };
}

interface Row {
  fid: number;
  box: Bbox;
  /** As text, which takes a fraction of the memory. */
  geom: string;
  roofM: number | null;
  groundM: number;
  topM: number | null;
}

/** For sources without `ground`. It is not zero, so that a roof's NAP height differs from its own. */
const FLAT_GROUND_M = -1.25;
const FIELDS = ['geom', 'b3_h_70p', 'b3_h_maaiveld', 'b3_h_max', 'oorspronkelijkbouwjaar'];
const TALL_FILTER = /^BBOX\(geom,([-\d.,]+)\) AND b3_h_70p - b3_h_maaiveld >= (\d+)$/;

/** For the first checks, where the sources do not hold the Jordaan. */
const KNOWN_ROWS = [8, 16].map((roofM): Row => {
  const [x, y] = [KNOWN_BLOCK[0] + roofM, KNOWN_BLOCK[1]];
  const ring = [
    [x, y],
    [x + 5, y],
    [x, y + 5],
    [x, y],
  ];
  const geom = JSON.stringify({ type: 'Polygon', coordinates: [ring] });
  return { fid: -roofM, box: KNOWN_BLOCK, geom, roofM, groundM: 0.5, topM: roofM };
});

/** 3DBAG's WFS: roof parts in RD, with heights above NAP. */
export async function buildingsStandIn(folder: string): Promise<StandIn> {
  const rows: Row[] = [];
  await readLayers(folder, ['buildings'], ({ properties, geometry }) => {
    const tags = readBuildingTags(properties);
    if (!tags || properties.in3dbag === 'no') return;
    const groundM = tags.groundM ?? FLAT_GROUND_M;
    const roofM = tags.heightM === undefined ? null : groundM + tags.heightM;
    for (const rings of polygonsOf(geometry)) {
      const geom: Polygon = { type: 'Polygon', coordinates: polygonInRd(rings) };
      rows.push({
        fid: rows.length + 1,
        box: boxOf(geom),
        geom: JSON.stringify(geom),
        roofM,
        groundM,
        topM: (properties.b3_h_max as number | undefined) ?? roofM,
      });
    }
  });
  const index = new BoxIndex(rows, ({ box }) => box);

  return ({ url }, pageLimit) => {
    const asked = Object.fromEntries(url.searchParams);
    const fields = asked.propertyName?.split(',') ?? FIELDS;
    const [, filterBox, minHeightM] = TALL_FILTER.exec(asked.cql_filter ?? '') ?? [];
    const box = filterBox ?? /^(.*),EPSG:28992$/.exec(asked.bbox ?? '')?.[1];
    if (asked.typeNames !== 'BAG3D:lod13') return exception('Feature type unknown');
    if (asked.bbox && asked.cql_filter) return exception('bbox and cql_filter both specified');
    if (fields.some((field) => !FIELDS.includes(field))) return exception('Unknown property');
    if (!box || asked.srsName !== 'EPSG:28992') return exception('Could not parse the request');

    const [minX = NaN, minY = NaN, maxX = NaN, maxY = NaN] = box.split(',').map(Number);
    const inBox = index.touching([minX, minY, maxX, maxY]);
    const isMadeUp = box === KNOWN_BLOCK.join() && !inBox.some(({ roofM }) => roofM);
    const matched = (isMadeUp ? KNOWN_ROWS : inBox).filter(
      (row) => !minHeightM || (row.roofM ?? -Infinity) - row.groundM >= Number(minHeightM),
    );
    const start = Number(asked.startIndex ?? 0);
    const page = matched.slice(start, start + Math.min(Number(asked.count ?? 1e6), pageLimit));
    const features = page.map((row) => ({
      type: 'Feature',
      id: `lod13.${row.fid}`,
      geometry: fields.includes('geom') ? JSON.parse(row.geom) : null,
      geometry_name: 'geom',
      properties: {
        b3_h_70p: row.roofM,
        b3_h_maaiveld: row.groundM,
        b3_h_max: row.topM,
        oorspronkelijkbouwjaar: 1900,
      },
    }));
    const body = {
      type: 'FeatureCollection',
      features,
      totalFeatures: matched.length,
      numberMatched: matched.length,
      numberReturned: page.length,
      crs: { type: 'name', properties: { name: 'urn:ogc:def:crs:EPSG::28992' } },
    };
    return { body };
  };
}

/** PDOK's WCS of the laser scan. Outside the sources' own GeoTIFFs it has no data. */
export async function scanStandIn(folder: string): Promise<StandIn> {
  const read = (layer: string) => {
    const inLayer = path.join(folder, layer);
    const names = existsSync(inLayer) ? readdirSync(inLayer, { recursive: true }) : [];
    const files = names.map((name) => path.join(inLayer, String(name)));
    return Promise.all(
      files.filter((file) => /\.tiff?$/.test(file)).map((file) => decodeScan(readFileSync(file))),
    );
  };
  const coverages = new Map([
    ['dsm_05m', { images: await read('surface'), knownLevelM: 16 }],
    ['dtm_05m', { images: await read('terrain'), knownLevelM: 0.5 }],
  ]);

  return ({ url: { searchParams } }) => {
    const coverage = coverages.get(searchParams.get('coverageId') ?? '');
    const subset = /^x\((.+),(.+)\),y\((.+),(.+)\)$/.exec(searchParams.getAll('subset').join());
    if (!coverage || !subset || searchParams.get('format') !== 'image/tiff') {
      return exception('Could not parse the request');
    }
    const [, minX = 0, maxX = 0, minY = 0, maxY = 0] = subset.map(Number);
    const size = /^x\((\d+)\),y\((\d+)\)$/.exec(searchParams.get('scalesize') ?? '');
    const [, width = 2 * (maxX - minX), height = 2 * (maxY - minY)] = size?.map(Number) ?? [];
    if (Math.max(width, height) > 4000) return exception('Raster size out of range');

    const box: RdBox = [minX, minY, maxX, maxY];
    const fillM = box.join() === KNOWN_BLOCK.join() ? coverage.knownLevelM : NaN;
    const image = { box, width, height, levelsM: new Float32Array(width * height).fill(fillM) };
    for (const source of coverage.images) {
      forEachPixel(image, (index, x, y) => {
        const levelM = levelAt(source, x, y);
        if (!Number.isNaN(levelM)) image.levelsM[index] = levelM;
      });
    }
    return { headers: { 'Content-Type': 'image/tiff' }, body: encodeScan(image) };
  };
}

export function htmlError(status: number, text: string): StandInReply {
  const body = `<!DOCTYPE html>\n<html><body>\n<p><strong>Error</strong>: ${text}</p>\n</body></html>`;
  return { status, headers: { 'Content-Type': 'text/html' }, body };
}

export function exception(text: string): StandInReply {
  const body = `<?xml version="1.0" encoding="UTF-8"?><ows:ExceptionReport version="2.0.0">
<ows:Exception exceptionCode="InvalidParameterValue"><ows:ExceptionText>${text}</ows:ExceptionText>
</ows:Exception></ows:ExceptionReport>`;
  return { status: 400, headers: { 'Content-Type': 'application/xml' }, body };
}

/** To the millimetre, as the services give it. */
function pointInRd(position: Position): Position {
  return toRd(position as LonLat).map((metres) => Math.round(metres * 1000) / 1000);
}

function polygonInRd(rings: Position[][]): Position[][] {
  return rings.map((ring) => ring.map(pointInRd));
}

/** Hands over each sound feature in some layers of a sources folder. */
export async function readLayers(
  folder: string,
  layers: readonly Layer[],
  onFeature: (feature: SourceFeature) => void,
): Promise<void> {
  const { files } = await listSourceFiles(folder);
  for (const file of files.filter(({ layer }) => layers.includes(layer))) {
    await readFeatures(file.path, { onFeature, onSkipped() {}, onRead() {} });
  }
}
