import { polygonOf, seatingAt, type Polygon } from '@sunny/shadows';
import { boxAround, hasKnownSeating, type Terrace } from '@sunny/terraces';
import { useMemo } from 'react';
import { useTown } from '../../hooks/useTown';

const NONE: Polygon[] = [];

/** The outline of a terrace's seating, where a permit or the map gives one. */
export function useOutline(terrace: Terrace | undefined): Polygon[] {
  const isOutlined = !!terrace && terrace.position !== 'corrected' && hasKnownSeating(terrace);
  const { town } = useTown(isOutlined ? boxAround(terrace, 1) : null);
  return useMemo(
    () => (town && terrace ? seatingAt(town, terrace).map(polygonOf) : NONE),
    [town, terrace],
  );
}
