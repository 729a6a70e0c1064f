import type { OwnSeat } from '@sunny/changes';
import type { Terrace } from '@sunny/terraces';
import { useStrings } from '../contexts/LanguageContext';
import { useShowToast } from '../contexts/ToastContext';
import { useCorrect, useCorrectionOf } from './useCorrections';

/** The user's correction of a terrace, with the ways to change it. Each can be undone. */
export function useCorrection(terrace: Terrace) {
  const { seats: words } = useStrings();
  const showToast = useShowToast();
  const correct = useCorrect();
  const applied = useCorrectionOf(terrace.id);
  const tell = (text: string, { undo }: { undo: () => void }) =>
    showToast({ text, action: { label: words.undo, onPress: undo } });

  return {
    applied: applied?.standing === 'takenIn' ? undefined : applied,
    keep: (seat: OwnSeat) => tell(words.kept, correct.move(terrace, seat)),
    remove: () => tell(words.restored, correct.remove(terrace.id)),
  };
}
