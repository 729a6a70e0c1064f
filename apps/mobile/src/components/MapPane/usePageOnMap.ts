import { useMemo } from 'react';
import { useLayout } from '../../contexts/LayoutContext';
import { useMapInsets } from '../../hooks/useMapInsets';
import { useAppSelector } from '../../store/hooks';
import { space, TOUCH_SIZE } from '../../theme/tokens';
import type { Sign } from '../TerraceMap/types';

/** What the page in front changes on the map: what it covers, rings and numbers. */
export function usePageOnMap() {
  const insets = useMapInsets();
  const markedId = useAppSelector(({ view }) => view.markedId);
  const numberedIds = useAppSelector(({ map }) => map.numbered);
  const hasCross = useAppSelector(({ view }) => view.camera.holder === 'cross');
  const signs = useSigns(hasCross);
  return useMemo(
    () => ({ insets, markedId, numberedIds, hasCross, signs }),
    [insets, markedId, numberedIds, hasCross, signs],
  );
}

export type PageOnMap = ReturnType<typeof usePageOnMap>;

const ACROSS = { side: 'left', width: Number.MAX_SAFE_INTEGER } as const;
const PICKER_SIGNS: Sign[] = [{ ...ACROSS, height: TOUCH_SIZE + space.md }];
const NO_SIGNS: Sign[] = [];

/** The room that the signs under the search row take, with their margins. A sheet hides them. */
function useSigns(hasCross: boolean): Sign[] {
  const isBeside = useLayout().map === 'beside';
  const parts = useAppSelector(({ cover }) =>
    isBeside || cover.sheetPt === 0 ? cover.signs : null,
  );
  return useMemo(() => {
    if (hasCross) return PICKER_SIGNS;
    if (!parts) return NO_SIGNS;
    const noticesPt = parts.notices.height + space.md;
    const edges = (['left', 'right'] as const).map((side) => ({
      side,
      width: parts[side].width + space.lg,
      height: noticesPt + parts[side].height + space.sm,
    }));
    return [{ ...ACROSS, height: noticesPt }, ...edges];
  }, [hasCross, parts]);
}
