import { act, fireEvent, screen } from '@testing-library/react-native';
import { dragMap } from './fakes/fakeAppleMap';
import { fakeDevice } from './fakes/fakeDevice';
import { pass, settle } from './time';

// Like a user, these reach only the page on top: the ones under it are hidden from accessibility.

export async function tap(name: string | RegExp) {
  fireEvent.press(screen.queryByLabelText(name) ?? screen.getByText(name));
  await settle();
}

/** The map waits to see that no second tap follows. */
export async function tapPin(name: string) {
  await tap(new RegExp(`^${name}, `));
  await pass(250);
  await settle();
}

/** Brings the sheet to full height, and waits for what is drawn once it has opened. */
export async function expand() {
  await tap('Show more');
  await pass(400);
}

export async function setFilters(...labels: (string | RegExp)[]) {
  await tap(/^Filters: /);
  for (const label of labels) await tap(label);
  await tap('Done');
}

export async function dragSliderTo(time: string) {
  const [hours = 0, minutes = 0] = time.split(':').map(Number);
  // Above a list the slider is folded into a chip.
  if (!screen.queryByTestId('slider')) await tap(/^Time: /);
  fireEvent(screen.getByTestId('slider'), 'valueChange', hours * 60 + minutes);
  await settle();
}

/** Types in the search field, and waits out the pause before the geocoder is asked. */
export async function search(text: string) {
  fireEvent.changeText(screen.getByLabelText('Search'), text);
  await pass(500);
  await settle();
}

export async function openLink(url: string) {
  await act(async () => fakeDevice.sendLink(url));
  await settle();
}

/** Drags the first favourite to the left, and lets it spring open. */
export async function swipeAway() {
  const [row] = screen.getAllByTestId('swipe-to-remove');
  fireEvent(row, 'swipeableOpen', 'left');
  await pass(2000);
}

/** Drags the map until this place is in its middle. */
export async function panTo({ lat, lon }: { lat: number; lon: number }) {
  const region = { latitude: lat, longitude: lon, latitudeDelta: 0.01, longitudeDelta: 0.01 };
  act(() => dragMap(region));
  await settle();
}
