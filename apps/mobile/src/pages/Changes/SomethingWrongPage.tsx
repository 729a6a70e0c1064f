import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { changeOf, type Change } from '@sunny/changes';
import type { Terrace } from '@sunny/terraces';
import { setStringAsync } from 'expo-clipboard';
import { View } from 'react-native';
import { PlacingRows, YourChangesRow } from '../../components/changeRows';
import { Row } from '../../components/controls/Row';
import { Sheet } from '../../components/Sheet';
import { ShortlistLink } from '../../components/ShortlistButton';
import { useDatasetInfo } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useShadowTiles } from '../../contexts/ShadowTilesContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useCorrect, useCorrectionOf } from '../../hooks/useCorrections';
import { useOwnChanges } from '../../hooks/useOwnChanges';
import { useUndoToast } from '../../hooks/useUndoToast';
import { describeChange } from '../../i18n/describeChange';
import { openLink, osmCorrectionUrl } from '../../services/links/openLink';
import type { StackRoutes } from '../../types/routes';
import { useTerraceInQuestion } from './useTerraceInQuestion';

type Props = NativeStackScreenProps<StackRoutes, 'SomethingWrong'>;

export function SomethingWrongPage({ route: { params }, navigation }: Props) {
  const strings = useStrings();
  const { changes: words } = strings;
  const { terraceId } = params;
  const showUndo = useUndoToast();
  const correct = useCorrect();
  const canCast = useShadowTiles() !== null;
  const isReal = useDatasetInfo().demo === undefined;
  const terrace = useTerraceInQuestion(terraceId);
  const changes = useOwnChanges();
  const own = useCorrectionOf(terraceId);
  if (!terrace) return null;

  const change = own && changes.includes(own) ? changeOf(own) : undefined;
  /** Goes back to the terrace's page, or past it if the terrace is gone. */
  const leave = (isGone: boolean) => navigation.pop(isGone ? 2 : 1);
  return (
    <Sheet title={words.somethingWrong} subtitle={terrace.name} actions={<ShortlistLink />}>
      <View>
        {canCast && (
          <Row
            icon="move"
            label={words.elsewhere}
            onPress={() => navigation.replace('MoveSeat', { terraceId })}
          />
        )}
        <Row
          icon="noPlace"
          label={words.closed}
          detail={words.closedDetail}
          onPress={() => {
            leave(true);
            showUndo(words.toasts.closed(terrace.name), correct.close(terrace));
          }}
        />
        <PlacingRows />
        {change && (
          <Row
            icon="undo"
            label={words.undoYours}
            detail={describeChange(change, strings)}
            onPress={() => {
              leave(change.change === 'added');
              showUndo(words.toasts.undone, correct.remove(terraceId));
            }}
          />
        )}
        {changes.length > 0 && <YourChangesRow />}
        {isReal && <NoteRow terrace={terrace} change={change} />}
      </View>
    </Sheet>
  );
}

/** OpenStreetMap's form takes the note's place from its address, but not its text. */
function NoteRow({ terrace, change }: { terrace: Terrace; change: Change | undefined }) {
  const { changes: words } = useStrings();
  const showToast = useShowToast();
  const { name, lat, lon } = terrace;

  async function open() {
    const isPlaced = change !== undefined && terrace.position === 'corrected';
    const text = isPlaced ? words.noteSeating(name, `${lat}, ${lon}`) : words.noteAbout(name);
    // Not awaited: a browser opens a window only while the tap lasts.
    setStringAsync(text).catch(() => undefined);
    if (!(await openLink(osmCorrectionUrl(terrace)))) showToast({ text: words.noteFailed });
  }

  return (
    <Row role="link" icon="website" label={words.note} detail={words.noteDetail} onPress={open} />
  );
}
