import { fakeDevice } from './fakes/fakeDevice';
import { fakeFiles } from './fakes/fakeFiles';
import { fakeLocation } from './fakes/fakeLocation';
import { fakeNetwork } from './fakes/fakeNetwork';
import { fakeRelease } from './fakes/fakeRelease';
import { fakeStorage } from './fakes/fakeStorage';
import { fakeWidgetHost } from './fakes/fakeWidgetHost';

// Only what a phone or the build supplies is replaced. The app's own code and axios run for real.
jest.mock('@react-native-async-storage/async-storage', () => ({
  __esModule: true,
  default: require('./fakes/fakeStorage').asyncStorage,
}));
jest.mock('react-native-geolocation-service', () => require('./fakes/fakeLocation').geolocation);
jest.mock('react-native-permissions', () => require('./fakes/fakeLocation').permissions);
jest.mock('expo-localization', () => require('./fakes/fakeDevice').localization);
jest.mock('expo-clipboard', () => require('./fakes/fakeDevice').clipboard);
jest.mock('expo-file-system', () => require('./fakes/fakeFiles').fileSystem);
jest.mock('expo-sharing', () => require('./fakes/fakeFiles').sharing);
jest.mock('@bacons/apple-targets', () => require('./fakes/fakeWidgetHost'));
jest.mock('react-native-maps', () => require('./fakes/fakeAppleMap'));
jest.mock('@maplibre/maplibre-react-native', () => require('./fakes/fakeMapLibre'));
jest.mock('react-native-safe-area-context', () => ({
  ...jest.requireActual('react-native-safe-area-context'),
  ...require('react-native-safe-area-context/jest/mock').default,
}));
jest.mock('react-native-worklets', () => ({
  ...jest.requireActual('react-native-worklets'),
  getUIRuntimeHolder: () => ({}),
}));
jest.mock('../src/services/appConfig', () => ({
  appConfig: require('./fakes/fakeRelease').fakeRelease.config,
}));
jest.mock('../src/services/loadDataset', () => ({
  loadDataset: () => require('./fakes/fakeRelease').fakeRelease.loadDataset(),
  loadPart: (file) => require('./fakes/fakeRelease').fakeRelease.loadPart(file),
  arePartsStored: () => false,
  opening: { files: new Map() },
}));

fakeNetwork.install();

const FAKES = [
  fakeDevice,
  fakeFiles,
  fakeLocation,
  fakeNetwork,
  fakeRelease,
  fakeStorage,
  fakeWidgetHost,
];
beforeEach(() => FAKES.forEach((fake) => fake.reset()));
