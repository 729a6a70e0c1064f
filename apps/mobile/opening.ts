// Runs while the app's script is still arriving, and fetches the part of the dataset that the first
// screen shows: around what the link names, else around the user, else in Amsterdam.
import { parseLink } from '@sunny/links';
import { MINUTE_MS, type LatLon } from '@sunny/sun';
import {
  AMSTERDAM,
  filesAt,
  idFileOf,
  indexIn,
  placeIn,
  type PartIndex,
  type TerracePlaces,
} from '@sunny/terraces';
import { arePartsStored, loadDataset, loadPart, opening } from './src/services/loadDataset.web';
import { location as device } from './src/services/location/geolocation.web';

function load(file: string): Promise<unknown> {
  const json = loadPart(file);
  // The app asks again for what fails here, and then reports it.
  json.catch(() => {});
  opening.files.set(file, json);
  return json;
}

async function placeOfLink(index: PartIndex): Promise<LatLon | undefined> {
  const link = parseLink(location.href);
  if (link.page === 'spot') return { lat: link.lat, lon: link.lon };
  const id =
    link.page === 'terrace' ? link.terraceId : link.page === 'shortlist' && link.terraceIds?.[0];
  const idFile = id && !arePartsStored() && idFileOf(index, id);
  return idFile ? placeIn((await load(idFile)) as TerracePlaces, id) : undefined;
}

/** Only where the user has allowed it before: this never asks. */
async function position(): Promise<LatLon | undefined> {
  if ((await device.checkPermission()) !== 'granted') return undefined;
  const reading = await device.read({ mayPrompt: false, maximumAge: MINUTE_MS });
  return typeof reading === 'object' ? { lat: reading.lat, lon: reading.lon } : undefined;
}

async function start() {
  const index = indexIn(await loadDataset());
  const linked = await placeOfLink(index);
  const place = linked ?? (await position());
  const files = place ? filesAt(index, place) : [];
  if (files.length > 0) Object.assign(opening, { place, isPosition: !linked });
  for (const file of files.length > 0 ? files : filesAt(index, AMSTERDAM)) void load(file);
}

// The app does all of this by itself where it has not been done.
start().catch(() => {});
