import type { Terrace } from '@sunny/terraces';
import { useStrings } from '../contexts/LanguageContext';
import { useShare } from '../hooks/useShare';
import { IconButton } from './controls/Button';

/** `atMs` is the time to send, where that is not the chosen one. */
export function ShareButton({ terrace, atMs }: { terrace: Terrace; atMs?: number }) {
  const { share: words } = useStrings();
  const share = useShare();
  return <IconButton icon="share" label={words.label} onPress={() => share([terrace], atMs)} />;
}
