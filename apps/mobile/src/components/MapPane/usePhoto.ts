import { xOfLon, yOfLat } from '@sunny/mercator';
import { useEffect, useMemo, useState } from 'react';
import { Image } from 'react-native';
import { useBusy } from '../../hooks/useBusy';
import { appConfig } from '../../services/appConfig';
import { useAppSelector } from '../../store/hooks';
import { selectRestView } from '../../store/viewSlice';
import type { Photo, PhotoKind } from '../../types/photo';
import { DETAIL_FROM_ZOOM } from '../TerraceMap/view';

/** PDOK's layers, with cells of 25 and 8 cm. Deeper tiles than these show no more. */
const LAYERS: Record<PhotoKind, { name: string; maxTileZoom: number }> = {
  summer: { name: 'Actueel_ortho25', maxTileZoom: 19 },
  sharp: { name: 'Actueel_orthoHR', maxTileZoom: 20 },
};

/** The aerial photo that the map is to show. Without the user's choice nothing is fetched. */
export function usePhoto(): Photo {
  const kind = useAppSelector(({ settings: { photo }, view }) =>
    photo?.[view.camera.holder === 'cross' ? 'inPicker' : 'onMap'] ? photo.kind : null,
  );
  const tiles = useMemo(() => {
    if (!kind || !appConfig.photoUrl) return null;
    const { name, maxTileZoom } = LAYERS[kind];
    return { urlTemplate: appConfig.photoUrl.replace('{layer}', name), maxTileZoom };
  }, [kind]);

  // The phones' maps do not say when a tile fails, so the one in the middle is also asked for here.
  const middleUrl = useAppSelector((state) => {
    const { center, zoom } = selectRestView(state);
    if (!tiles || zoom < DETAIL_FROM_ZOOM) return null;
    const z = Math.min(Math.round(zoom) + 1, tiles.maxTileZoom);
    return tiles.urlTemplate
      .replace('{z}', `${z}`)
      .replace('{x}', `${Math.floor(xOfLon(center.lon) * 2 ** z)}`)
      .replace('{y}', `${Math.floor(yOfLat(center.lat) * 2 ** z)}`);
  });
  const [answer, setAnswer] = useState<{ tiles: typeof tiles; hasFailed: boolean }>();
  const [attempt, setAttempt] = useState(0);
  useEffect(() => {
    if (!middleUrl) return;
    let isWanted = true;
    const report = (hasFailed: boolean) => isWanted && setAnswer({ tiles, hasFailed });
    Image.prefetch(middleUrl).then(
      () => report(false),
      () => report(true),
    );
    return () => {
      isWanted = false;
    };
  }, [tiles, middleUrl, attempt]);

  const hasFailed = answer?.tiles === tiles && answer.hasFailed;
  const status = !middleUrl
    ? 'off'
    : answer?.tiles !== tiles
      ? 'loading'
      : hasFailed
        ? 'failed'
        : 'shown';
  useBusy('data', status === 'loading');
  return useMemo(() => {
    function retry() {
      setAnswer(undefined);
      setAttempt((count) => count + 1);
    }
    return { tiles: hasFailed ? null : tiles, status, retry };
  }, [tiles, hasFailed, status]);
}
