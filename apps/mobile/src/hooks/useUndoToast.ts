import { useStrings } from '../contexts/LanguageContext';
import { useShowToast } from '../contexts/ToastContext';

/** Says what a change has done, and offers to undo it. */
export function useUndoToast() {
  const { favourites } = useStrings();
  const showToast = useShowToast();
  return (text: string, { undo }: { undo: () => void }) =>
    showToast({ text, action: { label: favourites.undo, onPress: undo } });
}
