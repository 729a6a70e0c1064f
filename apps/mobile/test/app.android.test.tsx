import { act, fireEvent, screen } from '@testing-library/react-native';
import { DeviceEventEmitter, BackHandler } from 'react-native';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeLocation } from './fakes/fakeLocation';
import { fakeStorage } from './fakes/fakeStorage';
import { rowNames } from './onScreen';
import { renderApp, restartApp } from './renderApp';
import { resume, settle } from './time';
import { terrace } from './town';
import { search, tap } from './user';

const THREE_NEAREST = ['Morning', 'Square', 'Quay'];
const isOnMap = () => screen.queryByText('Sunny near me') !== null;

test('directions are a geo: link with the whole name', async () => {
  const name = "Café 't Smalle & Zn #2 (achter)";
  await renderApp({ terraces: [terrace(name, 100)] });
  await tap('Sunny near me');
  await tap(name);
  await tap('Directions');
  expect(fakeDevice.openedLinks).toEqual([
    'geo:0,0?q=52.37404,4.88973(Caf%C3%A9%20%27t%20Smalle%20%26%20Zn%20%232%20%28achter%29)',
  ]);
});

describe('location permission', () => {
  async function answerPrompt(answer) {
    Object.assign(fakeLocation, { permission: 'undecided', answer });
    await renderApp();
    expect([fakeLocation.prompts, screen.queryByText(/Location is off/)]).toEqual([0, null]);
    await tap('Sunny near me');
    // Android's prompt is another activity, so closing it resumes the app.
    await resume();
  }

  test.each([
    ['granted', 0],
    ['approximate', 1],
  ])('that is %s lists the nearest terraces', async (answer, notes) => {
    await answerPrompt(answer);
    expect(rowNames()).toEqual(THREE_NEAREST);
    expect(screen.queryAllByText('Approximate position')).toHaveLength(notes);
  });

  test('that is refused once is asked again on the next tap, and not before', async () => {
    await answerPrompt('refusedOnce');
    expect(screen.getByText('Location is off')).toBeVisible();
    expect(fakeLocation.prompts).toBe(1);
    fakeLocation.answer = 'granted';
    await tap('Close');
    await tap('Sunny near me');
    expect(rowNames()).toEqual(THREE_NEAREST);
  });

  test('that is refused for good offers Settings, also after a restart', async () => {
    await answerPrompt('denied');
    await restartApp();
    await tap('Open Settings');
    expect([fakeDevice.settingsOpened, fakeLocation.prompts]).toEqual([1, 1]);
    fakeLocation.permission = 'granted';
    await resume();
    expect(screen.queryByText(/Location is off/)).toBeNull();
  });

  test("that is withdrawn erases the position from the app's and the widget's data", async () => {
    const copies = () => [...fakeStorage.items.values()].filter((t) => t.includes('52.373141'));
    await renderApp();
    expect(copies()).toHaveLength(2);
    // Android ends an app when it takes a permission away.
    fakeLocation.permission = 'denied';
    await restartApp();
    expect(copies()).toEqual([]);
  });
});

describe('the back button', () => {
  let exitApp;
  beforeEach(() => (exitApp = jest.spyOn(BackHandler, 'exitApp').mockClear()));

  async function pressBack() {
    act(() => DeviceEventEmitter.emit('hardwareBackPress'));
    await settle();
  }

  test('goes back page by page, and leaves the app from the map', async () => {
    await renderApp();
    await tap('Sunny near me');
    fireEvent.press(screen.getAllByTestId('terrace-row')[1]);
    await settle();
    expect(rowNames()).not.toEqual(THREE_NEAREST);
    await pressBack();
    expect(rowNames()).toEqual(THREE_NEAREST);
    await pressBack();
    await tap('Settings');
    await pressBack();
    expect(isOnMap()).toBe(true);
    expect(exitApp).not.toHaveBeenCalled();
    await pressBack();
    expect(exitApp).toHaveBeenCalled();
  });

  test('closes the search results before it leaves the app', async () => {
    await renderApp();
    await search('Square');
    await pressBack();
    expect(screen.queryByLabelText('Search results')).toBeNull();
    expect(exitApp).not.toHaveBeenCalled();
    await pressBack();
    expect(exitApp).toHaveBeenCalled();
  });

  test("leads from the widget's terrace to the map", async () => {
    fakeDevice.initialLink = 'sunnyterraces://open?terrace=square';
    await renderApp();
    expect(isOnMap()).toBe(false);
    await pressBack();
    expect(isOnMap()).toBe(true);
  });
});
