import { useStrings } from '../contexts/LanguageContext';
import { useShowToast } from '../contexts/ToastContext';
import { openWebsite } from '../services/links/openLink';

/** Opens a website, and says so when that fails. */
export function useOpenWebsite(): (url: string) => Promise<void> {
  const strings = useStrings();
  const showToast = useShowToast();
  return async (url) => {
    if (!(await openWebsite(url))) showToast({ text: strings.terrace.linkFailed });
  };
}
