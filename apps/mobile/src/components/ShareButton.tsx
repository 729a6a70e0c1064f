import type { Terrace } from '@sunny/terraces';
import { useDataset } from '../contexts/DatasetContext';
import { useStrings } from '../contexts/LanguageContext';
import { useShare } from '../hooks/useShare';
import { IconButton } from './controls/Button';

/** An own spot is in no one else's dataset, so its link holds its place: here, on purpose. */
export function useShareTerrace(terrace: Terrace, otherMs?: number): () => void {
  const dataset = useDataset();
  const share = useShare();
  const { id, lat, lon, name } = terrace;
  return () =>
    void share(
      [terrace],
      (atMs) =>
        dataset.byId(id)
          ? { page: 'terrace', terraceId: id, atMs }
          : { page: 'spot', lat, lon, name, atMs },
      otherMs,
    );
}

/** `atMs` is the time to send, where that is not the chosen one. */
export function ShareButton({ terrace, atMs }: { terrace: Terrace; atMs?: number }) {
  const { share: words } = useStrings();
  return <IconButton icon="share" label={words.label} onPress={useShareTerrace(terrace, atMs)} />;
}
