import { useNavigation } from '@react-navigation/native';
import type { Terrace } from '@sunny/terraces';
import { Row } from '../../components/controls/Row';
import { SendCorrectionsRow } from '../../components/SendCorrectionsRow';
import { useDatasetInfo } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useShadowTiles } from '../../contexts/ShadowTilesContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useCorrection } from '../../hooks/useCorrection';
import { openOsmNote } from '../../services/share/corrections';
import type { OwnSeat } from '@sunny/changes';

/** Where the pin's place comes from, and the ways to put it right: for oneself, then for everyone. */
export function SeatRows({ terrace }: { terrace: Terrace }) {
  const { seats: words, terrace: terraceWords } = useStrings();
  const navigation = useNavigation();
  const canCast = useShadowTiles() !== null;
  const isReal = useDatasetInfo().demo === undefined;
  const { applied, remove } = useCorrection(terrace);
  const seat = applied && 'seat' in applied.correction ? applied.correction.seat : undefined;
  const isSetAside = applied?.standing === 'venueMoved';
  const origin = !seat
    ? terrace.position && terraceWords.position[terrace.position]
    : isSetAside
      ? `${words.setAside} ${words.venueMoved}`
      : 'refused' in seat
        ? `${words.setAside} ${words.problems[seat.refused]}`
        : words.placedByYou;
  return (
    <>
      {canCast ? (
        <Row
          icon="move"
          label={words.elsewhere}
          detail={origin}
          onPress={() => navigation.navigate('MoveSeat', { terraceId: terrace.id })}
        />
      ) : (
        origin && <Row icon="place" label={origin} />
      )}
      {seat && <Row icon="undo" label={words.restore} onPress={remove} />}
      {seat && isReal && applied?.standing === 'active' && (
        <>
          <SendCorrectionsRow />
          <NoteRow name={terrace.name} seat={seat} />
        </>
      )}
    </>
  );
}

function NoteRow({ name, seat }: { name: string; seat: OwnSeat }) {
  const { seats: words } = useStrings();
  const showToast = useShowToast();

  async function open() {
    const isOpened = await openOsmNote(seat, words.noteText(name, `${seat.lat}, ${seat.lon}`));
    if (!isOpened) showToast({ text: words.noteFailed });
  }

  return (
    <Row role="link" icon="edit" label={words.note} detail={words.noteDetail} onPress={open} />
  );
}
