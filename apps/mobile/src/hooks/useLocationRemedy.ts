import { useStrings } from '../contexts/LanguageContext';
import { useLocation } from '../contexts/LocationContext';
import { useShowToast } from '../contexts/ToastContext';
import { useAppStore } from '../store/hooks';
import type { Action } from '../types/action';

/** What to tell and offer someone who denied location. A web page cannot open the browser's settings. */
export function useLocationRemedy(): { hint: string; action: Action } {
  const { location, actions } = useStrings();
  const { openSettings, locate } = useLocation();
  const store = useAppStore();
  const showToast = useShowToast();

  async function retry() {
    const isFound = (await locate()) !== null;
    if (!isFound && store.getState().settings.wasLocationRefused) {
      showToast({ text: location.stillDenied });
    }
  }

  return openSettings
    ? { hint: location.deniedHint, action: { label: location.openSettings, onPress: openSettings } }
    : {
        hint: location.deniedHintWeb,
        action: { label: actions.retry, onPress: () => void retry() },
      };
}
