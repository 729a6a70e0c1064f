import type { Camera } from '@sunny/camera';
import { wallClock } from '@sunny/sun';
import { act } from '@testing-library/react-native';
import { DEFAULT_FILTERS, type Terrace } from '@sunny/terraces';
import { TerraceMap } from '../src/components/TerraceMap/TerraceMap';
import type { TerraceMapProps } from '../src/components/TerraceMap/types';
import { cameraChanged, mapSentTo, minuteChosen } from '../src/store/viewSlice';
import { DAM } from './fakes/fakeLocation';
import { renderWithState } from './renderWithState';
import { settle } from './time';

/** `sentTo` is for the middle of what the insets leave. */
type Changes = Partial<TerraceMapProps> & { atMs?: number; sentTo?: Camera };

/** The platform's map alone, over Dam square on a summer noon. `change` gives it new props or a time. */
export async function renderMap(
  terraces: Terrace[],
  { atMs, sentTo = { center: DAM, zoom: 15 }, ...overrides }: Changes = {},
) {
  const handlers = {
    onPressTerrace: jest.fn(),
    onPressMap: jest.fn(),
    onLongPress: jest.fn(),
  };
  let props: TerraceMapProps = {
    filters: DEFAULT_FILTERS,
    numbered: [],
    outline: null,
    signs: [],
    hasCross: false,
    photo: { tiles: null, status: 'off', retry: () => {} },
    userPosition: null,
    chosen: undefined,
    shortlist: [],
    spots: [],
    markedPlace: null,
    showsShadows: true,
    insets: { top: 100, bottom: 100 },
    ...handlers,
    ...overrides,
  };
  const { rerender, store } = await renderWithState(<TerraceMap {...props} />, { terraces });

  async function change({ atMs, sentTo, ...changes }: Changes) {
    if (atMs) act(() => store.dispatch(minuteChosen(wallClock(atMs).minuteOfDay)));
    if (changes.insets)
      act(() => store.dispatch(cameraChanged({ type: 'insetsChanged', insets: changes.insets })));
    if (sentTo) act(() => store.dispatch(mapSentTo(sentTo)));
    props = { ...props, ...changes };
    rerender(<TerraceMap {...props} />);
    await settle();
  }
  await change({ atMs, sentTo, insets: props.insets });
  return { ...handlers, change, store };
}
