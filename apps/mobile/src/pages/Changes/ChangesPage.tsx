import { useNavigation } from '@react-navigation/native';
import { changeOf, type AppliedCorrection } from '@sunny/changes';
import { StyleSheet, View } from 'react-native';
import { PlacingRows } from '../../components/changeRows';
import { Button, IconButton } from '../../components/controls/Button';
import { EmptyState } from '../../components/controls/EmptyState';
import { Row } from '../../components/controls/Row';
import { RowList } from '../../components/controls/RowList';
import { Sheet } from '../../components/Sheet';
import { ShortlistLink } from '../../components/ShortlistButton';
import { useDatasetInfo } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useCorrect } from '../../hooks/useCorrections';
import { useOpenTerrace } from '../../hooks/useOpenTerrace';
import { useOwnChanges } from '../../hooks/useOwnChanges';
import { useUndoToast } from '../../hooks/useUndoToast';
import { describeChange, describeSetAside } from '../../i18n/describeChange';
import { formatDate, joinFacts } from '../../i18n/format';

export function ChangesPage() {
  const { changes: words } = useStrings();
  const navigation = useNavigation();
  const changes = useOwnChanges();
  // Changes to a made-up town are of no use to anyone else.
  const isReal = useDatasetInfo().demo === undefined;
  const canSend = isReal && changes.some(({ standing }) => standing === 'active');
  const send = (
    <Button icon="share" label={words.send} onPress={() => navigation.navigate('Send')} />
  );
  return (
    <Sheet
      isList
      title={words.yours}
      subtitle={canSend ? words.onlyHere : undefined}
      actions={<ShortlistLink />}
      footer={canSend && send}
    >
      <RowList
        data={changes}
        renderItem={({ item }) => <ChangeRow applied={item} />}
        ListEmptyComponent={
          <>
            <EmptyState icon="edit" title={words.none} hint={words.noneHint} />
            <PlacingRows />
          </>
        }
      />
    </Sheet>
  );
}

const ICONS = { moved: 'move', closed: 'noPlace', added: 'newPlace' } as const;

function ChangeRow({ applied }: { applied: AppliedCorrection }) {
  const strings = useStrings();
  const { changes: words } = strings;
  const { colors } = useTheme();
  const showUndo = useUndoToast();
  const openTerrace = useOpenTerrace();
  const correct = useCorrect();
  const change = changeOf(applied);
  const setAside = describeSetAside(applied, strings);
  const day = change.date && formatDate(change.date, 'short', strings);
  const undo = () => showUndo(words.toasts.undone, correct.remove(applied.terraceId));
  return (
    <View style={styles.row}>
      <View style={styles.words}>
        <Row
          icon={setAside ? 'warning' : ICONS[change.change]}
          iconTone={setAside ? 'warning' : undefined}
          label={change.name}
          detail={setAside ?? joinFacts(describeChange(change, strings), day)}
          end={false}
          onPress={applied.terrace && (() => openTerrace(applied.terraceId))}
        />
      </View>
      <View style={[styles.undo, { borderColor: colors.line }]}>
        <IconButton icon="undo" label={words.undoOf(change.name)} onPress={undo} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row' },
  words: { flex: 1 },
  undo: { justifyContent: 'center', borderTopWidth: 1 },
});
