import { SceneBuilder, type SceneData } from '@sunny/skyline';
import { MAX_PLACES, MAX_TEXT_LENGTH, type Place } from '@sunny/terraces';
import {
  centreOf,
  faultOfVenue,
  polygonsOf,
  readCorrection,
  spelledAsRegister,
  type Correction,
  tagOf,
  textOf,
  type Boundary,
  type SourceFeature,
} from '@sunny/venues';
import type { Geometry, MultiPolygon, Position } from 'geojson';
import type { Progress } from '../Progress';
import { UserError } from '../UserError';
import { FeatureFault, FileFault } from './faults';
import { ClosedWays, isByproduct, normalisedRing, parseJson } from './gisExports';
import { MAX_BUILDING_SPAN_DEG, MAX_VENUE_FEATURES, MAX_VENUES_IN_ONE_SPOT } from './limits';
import type { Layer, SourceFile } from './listSourceFiles';
import { readPlace } from './places';
import { readBuildingTags } from './readBuildingTags';
import { labelOf, readFeatures } from './readFeatures';
import { readGeometry } from './readGeometry';

export interface SkippedFeatures {
  count: number;
  /** File, line, name and cause of the first ones. */
  readonly descriptions: string[];
  /** Sound features that are not what their layer is for. */
  byproducts: number;
}

const MAX_SKIPPED_NAMED = 1000;
/** Where a closed line stands for the area inside it. */
const AREA_LAYERS: readonly Layer[] = ['buildings', 'venues', 'corrections'];
/** As PDOK, CBS and OpenStreetMap call it. */
const MUNICIPALITY_KEYS = ['naam', 'gemeentenaam', 'statnaam', 'GM_NAAM', 'name'];

export async function readSources(
  files: readonly SourceFile[],
  progress: Progress,
): Promise<Sources & { readonly skipped: SkippedFeatures; readonly emptyFiles: string[] }> {
  const collector = collectSources({
    hasCoverage: files.some(({ layer }) => layer === 'coverage'),
  });
  const skipped: SkippedFeatures = { count: 0, descriptions: [], byproducts: 0 };
  const onSkipped = (description: string) => {
    if (skipped.count++ < MAX_SKIPPED_NAMED) skipped.descriptions.push(description);
  };
  const emptyFiles: string[] = [];
  const totalBytes = files.reduce((sum, file) => sum + file.sizeBytes, 0);

  progress.step('readSources', totalBytes);
  for (const file of files) {
    const take = (feature: SourceFeature) => {
      if (isByproduct(file.layer, feature)) skipped.byproducts++;
      else collector.take[file.layer](feature);
    };
    const closedWays = new ClosedWays(take, (feature) => {
      try {
        take(feature);
      } catch (error) {
        if (!(error instanceof FeatureFault || error instanceof FileFault)) throw error;
        const description = `${file.path}, a closed line${labelOf(feature)}: ${error.message}`;
        if (error instanceof FileFault) throw new UserError(`${description}.`);
        onSkipped(description);
      }
    });
    const count = await readFeatures(file.path, {
      onFeature: AREA_LAYERS.includes(file.layer) ? (feature) => closedWays.add(feature) : take,
      onSkipped,
      onRead: (bytes) => progress.advance(bytes),
    });
    closedWays.flush();
    if (!count) emptyFiles.push(file.path);
  }
  progress.step('indexBuildings');
  return { ...collector.finish(), skipped, emptyFiles };
}

export interface Sources {
  readonly venues: SourceFeature[];
  readonly permits: SourceFeature[];
  readonly corrections: Correction[];
  readonly municipalities: Boundary[];
  readonly places: Place[];
  /** Absent without that layer. An empty layer covers nothing. */
  readonly coverage?: Boundary[];
  readonly scene: SceneData;
}

interface Collector {
  readonly take: Record<Layer, (feature: SourceFeature) => void>;
  finish: () => Sources;
}

/** Buildings, streets and water go straight into the compact scene; only the rest stay objects. */
export function collectSources({ hasCoverage }: { hasCoverage: boolean }): Collector {
  const scene = new SceneBuilder();
  const venues = new VenueLayer();
  const permits = new VenueLayer();
  const correctionLimits = new VenueLayer();
  const corrections: Correction[] = [];
  const municipalities: Boundary[] = [];
  const places: Place[] = [];
  const coverage: Boundary[] | undefined = hasCoverage ? [] : undefined;

  const take: Record<Layer, (feature: SourceFeature) => void> = {
    venues: (feature) => venues.add({ ...feature, geometry: geometryOf(feature) }),
    permits(feature) {
      const properties = spelledAsRegister(feature.properties);
      permits.add({ ...feature, properties, premises: premisesOf(properties.locatie) });
    },
    corrections(feature) {
      const correction = readCorrection(feature.properties, geometryOf(feature));
      if ('fault' in correction) throw new FeatureFault(correction.fault);
      correctionLimits.add(feature);
      corrections.push(correction);
    },
    municipalities(feature) {
      const name = MUNICIPALITY_KEYS.map((key) => textOf(feature.properties, key)).find(Boolean);
      if (!name || name.length > MAX_TEXT_LENGTH) throw new FeatureFault('it has no usable naam');
      municipalities.push({ name, geometry: areaOf(feature) });
    },
    places(feature) {
      const place = readPlace(feature.properties, geometryOf(feature));
      if (place && places.push(place) > MAX_PLACES) {
        throw new FileFault(`the layer has more than ${MAX_PLACES} places`);
      }
    },
    coverage: (feature) => coverage?.push({ name: '', geometry: areaOf(feature) }),
    buildings(feature) {
      const tags = readBuildingTags(feature.properties);
      if (tags) scene.addBuilding(footprintOf(feature), tags);
    },
    streets(feature) {
      if (!isInTunnel(feature))
        scene.addStreet(geometryOf(feature), tagOf(feature.properties, 'highway'));
    },
    water(feature) {
      if (!isInTunnel(feature)) scene.addWater(geometryOf(feature));
    },
  };

  return {
    take,
    finish: () => ({
      venues: venues.features,
      permits: permits.features,
      corrections,
      municipalities,
      places,
      coverage,
      scene: scene.finish(),
    }),
  };
}

const isInTunnel = ({ properties }: SourceFeature): boolean =>
  (tagOf(properties, 'tunnel') ?? 'no') !== 'no';

function geometryOf({ geometry }: SourceFeature): Geometry {
  if (!geometry) throw new FeatureFault('it has no geometry');
  return geometry;
}

function premisesOf(locatie: unknown): Geometry | null {
  if (typeof locatie !== 'string') return readGeometry(locatie);
  const fault = () => new FeatureFault('its locatie is not GeoJSON');
  return locatie.trim() ? readGeometry(parseJson(locatie, fault)) : null;
}

function areaOf(feature: SourceFeature): MultiPolygon {
  const geometry = geometryOf(feature);
  const coordinates = polygonsOf(geometry);
  if (!coordinates.length) throw new FeatureFault(`it is a ${geometry.type}, not an area`);
  return { type: 'MultiPolygon', coordinates };
}

function footprintOf(feature: SourceFeature): MultiPolygon {
  const area = areaOf(feature);
  for (const [outline = []] of area.coordinates) {
    const [firstLon = 0, firstLat = 0] = outline[0] ?? [];
    const isStray = ([lon = 0, lat = 0]: Position) =>
      Math.max(Math.abs(lon - firstLon), Math.abs(lat - firstLat)) > MAX_BUILDING_SPAN_DEG;
    if (outline.some(isStray)) throw new FeatureFault('its corners lie kilometres apart');
  }
  const coordinates = area.coordinates.map((rings) =>
    rings.map((ring, i) => normalisedRing(ring, i > 0)),
  );
  return { ...area, coordinates };
}

/** The features of venues/, permits/ or corrections/, which stay in memory and so have limits of their own. */
class VenueLayer {
  readonly features: SourceFeature[] = [];
  readonly #countsBySpot = new Map<string, number>();

  add(feature: SourceFeature): void {
    const fault = faultOfVenue(feature);
    if (fault) throw new FeatureFault(fault);
    if (this.features.push(feature) > MAX_VENUE_FEATURES) {
      throw new FileFault(`the layer has more than ${MAX_VENUE_FEATURES} features`);
    }

    const geometry = feature.premises ?? feature.geometry;
    if (!geometry) return;
    const { lat, lon } = centreOf(geometry);
    const spot = `${lat.toFixed(3)}, ${lon.toFixed(3)}`;
    const count = (this.#countsBySpot.get(spot) ?? 0) + 1;
    this.#countsBySpot.set(spot, count);
    if (count > MAX_VENUES_IN_ONE_SPOT) {
      throw new FileFault(`more than ${MAX_VENUES_IN_ONE_SPOT} features lie at ${spot}`);
    }
  }
}
