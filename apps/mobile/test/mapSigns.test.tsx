import { screen } from '@testing-library/react-native';
import { Image } from 'react-native';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeRelease } from './fakes/fakeRelease';
import { chosenTime, isChecked, pins } from './onScreen';
import { renderApp, restartApp } from './renderApp';
import { tap } from './user';

const prefetch = jest.spyOn(Image, 'prefetch');
beforeEach(() => prefetch.mockReset().mockResolvedValue(true));

const photoUrl = () => screen.queryByTestId('tile-overlay')?.props.urlTemplate;
const credit = () => screen.queryByRole('link', { name: 'Beeldmateriaal Nederland / PDOK' });

async function askForPhoto() {
  await tap('Map layers');
  await tap('Aerial photo');
}

describe('the photo', () => {
  test('is not fetched until the user has read who sees the area, and is then remembered', async () => {
    await renderApp();
    await askForPhoto();
    expect(
      screen.getByText(/^The photo comes from photo.test, which then sees the area/),
    ).toBeVisible();
    await tap('Not now');
    expect([photoUrl(), credit(), prefetch.mock.calls]).toEqual([undefined, null, []]);

    await tap('Aerial photo');
    await tap('Show photo');
    expect(photoUrl()).toBe('https://photo.test/Actueel_ortho25/{z}/{x}/{y}.jpeg');
    await tap('Sharp');
    await restartApp();
    expect(photoUrl()).toBe('https://photo.test/Actueel_orthoHR/{z}/{x}/{y}.jpeg');
    expect(credit()).toBeVisible();
  });

  test('that fails leaves the map, says so, and can be tried again', async () => {
    prefetch.mockRejectedValueOnce(new Error('503'));
    await renderApp();
    await askForPhoto();
    await tap('Show photo');
    expect(screen.getByText('The photo could not be loaded.')).toBeVisible();
    expect([photoUrl(), credit()]).toEqual([undefined, null]);
    expect(pins().square).toBe('yellow');
    await tap('Retry');
    expect(photoUrl()).toBeDefined();
  });

  test('is not offered by a build without its address', async () => {
    fakeRelease.config.photoUrl = null;
    await renderApp();
    await tap('Map layers');
    expect(screen.getByText('A red line under the hours: closed')).toBeVisible();
    expect(screen.queryByText('Aerial photo')).toBeNull();
  });
});

describe("the first visit's line", () => {
  test('names the app, can be dismissed, and does not come back', async () => {
    await renderApp();
    expect(screen.getByTestId('welcome')).toHaveTextContent(
      /^Sunny .* Yellow pins are in the sun.$/,
    );
    await tap('Got it');
    expect(screen.queryByTestId('welcome')).toBeNull();
    await restartApp();
    expect(screen.queryByTestId('welcome')).toBeNull();
  });

  test("waits until a shared link's terrace is closed", async () => {
    fakeDevice.initialLink = 'sunnyterraces://open?terrace=square';
    await renderApp();
    expect(screen.queryByTestId('welcome', { includeHiddenElements: true })).toBeNull();
    await tap('Close');
    expect(screen.getByTestId('welcome')).toBeVisible();
  });
});

test.each([
  ['2027-06-21 23:30', 'The sun has set.', "Tomorrow's sun", 'Tomorrow'],
  ['2027-12-15 07:00', 'The sun is not up yet.', "Today's sun", 'Today'],
])(
  'at %s the map says why it is dim, and one tap brings the sun',
  async (at, words, offer, day) => {
    await renderApp({ at });
    expect(screen.getByText(words)).toBeVisible();
    await tap(offer);
    expect([chosenTime(), isChecked(day), pins().square]).toEqual(['13:00', true, 'yellow']);
    expect(screen.queryByText(words)).toBeNull();
  },
);
