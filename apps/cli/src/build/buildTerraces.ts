import { Scene } from '@sunny/skyline';
import { wallClock, type LatLon } from '@sunny/sun';
import { boxAround, joinBoxes, NEARBY_RADIUS_M, type Bbox, type Terrace } from '@sunny/terraces';
import {
  BoundaryIndex,
  findPossibleDuplicates,
  mergeVenues,
  type LeftOut,
  type MergedVenues,
  type Venue,
} from '@sunny/venues';
import { currentTime } from '../clock';
import { findMunicipality } from '../findMunicipality';
import type { Progress } from '../Progress';
import type { Sources } from '../sources/readSources';
import type { DropReason, Outcome } from './report';
import { surveyAll } from './surveyAll';

export interface BuildOptions {
  readonly municipality?: string;
  /** By default, one for each core. */
  readonly workers?: number;
  readonly progress: Progress;
}

/** Without a coverage layer, a venue this far from any building lies where we have no buildings. */
const MAX_BUILDING_DISTANCE_M = 200;

/** From what was read to terraces with their horizons. */
export async function buildTerraces(sources: Sources, options: BuildOptions): Promise<Outcome> {
  options.progress.step('mergeVenues');
  const { venues, addedIds, leftOut, unusedCorrections } = inMunicipality(
    mergeVenues(sources, wallClock(currentTime()).date),
    options.municipality,
  );
  const dropped: LeftOut<DropReason>[] = leftOut;
  const drop = ({ name, municipality }: Venue, reason: DropReason) =>
    dropped.push({ name, municipality, reason });

  const scene = new Scene(sources.scene);
  const coverage = sources.coverage && new BoundaryIndex(sources.coverage);
  const covered: Venue[] = [];
  for (const venue of venues) {
    if (coverage ? coverage.at(venue) : scene.hasBuildingWithin(venue, MAX_BUILDING_DISTANCE_M)) {
      covered.push(venue);
    } else {
      drop(venue, coverage ? 'outsideCoverage' : 'noBuildings');
    }
  }

  const requests = covered.map(({ lat, lon, seating }) => ({ lat, lon, seating }));
  const surveys = await surveyAll(scene, requests, options);
  const kept: Venue[] = [];
  const terraces: Terrace[] = [];
  for (const [row, survey] of surveys.entries()) {
    const venue = covered[row] as Venue;
    if ('dropped' in survey) {
      drop(venue, survey.dropped);
      continue;
    }
    const { seating: _seating, listedAs: _listedAs, ...fields } = venue;
    kept.push(venue);
    terraces.push({ ...fields, ...survey });
  }
  return {
    terraces,
    seating: kept.flatMap((venue, row) =>
      venue.seating && terraces[row]?.position !== 'estimated' ? venue.seating.geometry : [],
    ),
    dropped,
    added: kept.filter(({ id }) => addedIds.has(id)),
    corrections: sources.corrections,
    unusedCorrections,
    reseated: kept.filter(({ seating }, row) => seating && terraces[row]?.position === 'estimated'),
    merged: kept.filter((venue) => venue.listedAs.length > 1),
    possibleDuplicates: findPossibleDuplicates(kept),
  };
}

/** After merging, so that a terrace is the same in a municipality's dataset and the country's. */
function inMunicipality(all: MergedVenues, wanted: string | undefined): MergedVenues {
  if (wanted === undefined) return all;
  const known = new Set([...all.venues, ...all.leftOut].map((venue) => venue.municipality));
  const { name } = findMunicipality(
    [...known].map((name) => ({ name })),
    wanted,
    'The sources folder',
  );
  return {
    ...all,
    venues: all.venues.filter((venue) => venue.municipality === name),
    leftOut: all.leftOut.filter((venue) => venue.municipality === name),
  };
}

/** Everywhere that a terrace is near, so that a step past the outermost one still finds it. */
export function coveredBox(terraces: readonly LatLon[]): Bbox {
  return terraces.map((terrace) => boxAround(terrace, NEARBY_RADIUS_M)).reduce(joinBoxes);
}
