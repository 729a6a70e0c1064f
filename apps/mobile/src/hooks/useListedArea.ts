import { useFocusEffect } from '@react-navigation/native';
import { focusOf, viewAt, withMiddleAt, type Camera, type MapView } from '@sunny/camera';
import { boxHolds } from '@sunny/terraces';
import { useMemo, useState } from 'react';
import useLatestCallback from 'use-latest-callback';
import { useLayout } from '../contexts/LayoutContext';
import { useAppSelector, useAppStore } from '../store/hooks';
import { cameraChanged, selectFocus } from '../store/viewSlice';

/** A screenful of map around the middle of the part that is in sight. */
export const useViewArea = () => useScreenfulAround(useAppSelector(selectFocus));

/** A map beside the pages is all in sight, so there it is exactly the map. */
function useScreenfulAround(middle: Camera): MapView {
  const isBeside = useLayout().map === 'beside';
  const size = useAppSelector(({ view }) => view.camera.size);
  const insets = useAppSelector(({ view }) => (isBeside ? view.camera.insets : null));
  return useMemo(() => {
    const { bounds } = viewAt(insets ? withMiddleAt(middle, insets) : middle, size);
    return { center: middle.center, zoom: middle.zoom, bounds };
  }, [middle, size, insets]);
}

/**
 * The area that a list is of. It follows the user's moves, but not a sheet that covers the map or
 * a terrace that pulls it aside: then the list stays as it was, and takes the map back.
 */
export function useListedArea(): MapView {
  const store = useAppStore();
  const [middle, setMiddle] = useState(() => selectFocus(store.getState()));
  const held = useAppSelector((state) =>
    state.view.camera.holder === 'list' ? selectFocus(state) : null,
  );
  if (held && held !== middle) setMiddle(held);
  const area = useScreenfulAround(middle);

  const hold = useLatestCallback(() => {
    const focus = focusOf(store.getState().view.camera);
    const at = boxHolds(area.bounds, focus.center) ? middle : focus;
    store.dispatch(cameraChanged({ type: 'held', by: 'list', at }));
    return () => void store.dispatch(cameraChanged({ type: 'released', by: 'list' }));
  });
  useFocusEffect(hold);
  return area;
}
