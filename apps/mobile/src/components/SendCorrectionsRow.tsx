import { useStrings } from '../contexts/LanguageContext';
import { useShowToast } from '../contexts/ToastContext';
import { useCorrections } from '../hooks/useCorrections';
import { sendCorrections } from '../services/share/corrections';
import { Row } from './controls/Row';

/** Sends all of the user's corrections, each under the id that its terrace has now. */
export function SendCorrectionsRow() {
  const { seats: words } = useStrings();
  const showToast = useShowToast();
  const corrections = useCorrections().flatMap(({ terraceId, correction, standing }) =>
    standing === 'active' && correction.change === 'moved' ? { ...correction, terraceId } : [],
  );
  if (corrections.length === 0) return null;

  async function send() {
    if ((await sendCorrections(corrections)) === 'failed') showToast({ text: words.sendFailed });
  }

  return (
    <Row
      icon="share"
      label={words.send}
      detail={words.sendDetail(corrections.length)}
      onPress={send}
    />
  );
}
