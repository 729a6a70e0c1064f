import { wallClock } from '@sunny/sun';
import { act } from '@testing-library/react-native';
import { DEFAULT_FILTERS, type Terrace } from '@sunny/terraces';
import { TerraceMap } from '../src/components/TerraceMap/TerraceMap';
import type { TerraceMapProps } from '../src/components/TerraceMap/types';
import { minuteChosen } from '../src/store/viewSlice';
import { DAM } from './fakes/fakeLocation';
import { renderWithState } from './renderWithState';
import { settle } from './time';

type Changes = Partial<TerraceMapProps> & { atMs?: number };

/** The platform's map alone, over Dam square on a summer noon. `change` gives it new props or a time. */
export async function renderMap(terraces: Terrace[], { atMs, ...overrides }: Changes = {}) {
  const handlers = {
    onSettled: jest.fn(),
    onPressTerrace: jest.fn(),
    onPressMap: jest.fn(),
    onLongPress: jest.fn(),
  };
  let props: TerraceMapProps = {
    filters: DEFAULT_FILTERS,
    initialCamera: { center: DAM, zoom: 15 },
    target: null,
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

  async function change({ atMs, ...changes }: Changes) {
    if (atMs) act(() => store.dispatch(minuteChosen(wallClock(atMs).minuteOfDay)));
    props = { ...props, ...changes };
    rerender(<TerraceMap {...props} />);
    await settle();
  }
  if (atMs) await change({ atMs });
  return { ...handlers, change };
}
