import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { radiusFor } from '../../components/SeatPicker/crossControls';
import { SeatPicker } from '../../components/SeatPicker/SeatPicker';
import { useStrings } from '../../contexts/LanguageContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useCorrect, useCorrectionOf } from '../../hooks/useCorrections';
import { useUndoToast } from '../../hooks/useUndoToast';
import type { StackRoutes } from '../../types/routes';
import { useTerraceInQuestion } from './useTerraceInQuestion';

type Props = NativeStackScreenProps<StackRoutes, 'MoveSeat'>;

export function MoveSeatPage({ route: { params }, navigation }: Props) {
  const { seats: words, changes } = useStrings();
  const showToast = useShowToast();
  const showUndo = useUndoToast();
  const correct = useCorrect();
  const terrace = useTerraceInQuestion(params.terraceId);
  const own = useCorrectionOf(params.terraceId);
  if (!terrace) return null;

  const seat = own?.standing === 'active' && 'seat' in own.correction && own.correction.seat;
  const radiusM = (seat && seat.radiusM) || radiusFor(terrace.areaM2);
  function onUnmoved() {
    navigation.goBack();
    showToast({ text: changes.toasts.unmoved });
  }
  return (
    <SeatPicker
      title={words.whereTables}
      hint={words.moveToTables}
      confirmLabel={changes.keep}
      start={{ lat: terrace.lat, lon: terrace.lon, radiusM }}
      moving={{ terrace, pin: own?.listed ?? terrace, onUnmoved }}
      onConfirm={(cast) => {
        navigation.goBack();
        showUndo(changes.toasts.moved, correct.move(terrace, cast));
      }}
    />
  );
}
