import { render, screen } from '@testing-library/react-native';
import { App } from '../src/App';
import * as terraceWords from '../src/i18n/describeOutlook';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeRelease } from './fakes/fakeRelease';
import { pins } from './onScreen';
import { prepare } from './prepare';
import { renderApp } from './renderApp';
import { settle } from './time';
import { TOWN } from './town';
import { tap } from './user';

afterEach(() => jest.restoreAllMocks());

test('a render error shows a way back, which does not lead to the link that caused it', async () => {
  // React logs each error that a boundary catches.
  jest.spyOn(console, 'error').mockImplementation(() => {});
  jest.spyOn(terraceWords, 'describeClosure').mockImplementation(() => {
    throw new Error('Cannot draw');
  });
  fakeDevice.initialLink = 'sunnyterraces://open?terrace=square';
  await renderApp();
  expect(screen.getByText('Something went wrong')).toBeVisible();
  await tap('Back to the map');
  expect(pins().square).toBe('yellow');
});

test.each([
  ['cannot be read', () => Promise.reject(new Error('No network')), /Check your connection/],
  ['is refused', () => Promise.reject(new Error('Failed (HTTP 503).')), /did not send .*HTTP 503/],
  ['is not one', async () => ({ terraces: [] }), /not a .*dataset/i],
])('a dataset that %s gives the cause, and Retry', async (_, loadDataset, cause) => {
  prepare();
  fakeRelease.loadDataset = loadDataset;
  render(<App />);
  await settle();
  expect(screen.getByText(cause)).toBeVisible();
  fakeRelease.bundle(TOWN);
  await tap('Retry');
  expect(pins().square).toBe('yellow');
});

test.each([
  [() => Promise.reject(new TypeError('Failed to fetch')), /Controleer je verbinding/],
  [async () => ({ terraces: [] }), /Het bestand is beschadigd/],
])('a load error is in Dutch on a Dutch phone', async (loadDataset, cause) => {
  prepare();
  fakeDevice.languageTag = 'nl-NL';
  fakeRelease.loadDataset = loadDataset;
  render(<App />);
  await settle();
  expect(screen.getByText(cause)).toBeVisible();
});
