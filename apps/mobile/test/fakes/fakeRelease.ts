import type { Terrace } from '@sunny/terraces';
import { makePacked } from '@sunny/terraces/testing';

const CONFIG = {
  forecastUrl: 'https://forecast.test/v1/forecast' as string | null,
  geocoderUrl: 'https://geocoder.test/api/' as string | null,
  tilesUrl: null as string | null,
  glyphsUrl: null as string | null,
  photoUrl: 'https://photo.test/{layer}/{z}/{x}/{y}.jpeg' as string | null,
  shadowsUrl: null as string | null,
  contact: 'mailto:terraces@publisher.test' as string | null,
  publicUrl: 'https://terraces.test/app/' as string | null,
  hasPages: true,
  version: '1.0.0',
};

/** What a build puts in the app: its settings and its dataset. */
export const fakeRelease = {
  config: { ...CONFIG },
  loadDataset: (): Promise<unknown> => Promise.reject(new Error('This test bundled no dataset')),
  loadPart: (file: string): Promise<unknown> => Promise.reject(new Error(`There is no ${file}`)),

  bundle(terraces: Terrace[], builtAt = '2027-06-01') {
    const sources = [
      { name: 'OpenStreetMap', credit: '© OpenStreetMap contributors', date: '2027-05' },
      { name: 'Amsterdam terrace permits', credit: 'Gemeente Amsterdam, adapted' },
    ];
    const packed = makePacked(terraces, { version: '2027.06.01', builtAt, sources });
    this.loadDataset = async () => JSON.parse(JSON.stringify(packed));
  },

  reset() {
    Object.assign(this.config, CONFIG);
  },
};
