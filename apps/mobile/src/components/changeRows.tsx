// The rows that lead into the flows for putting the map right, from whichever page shows them.
import { StackActions, useNavigation } from '@react-navigation/native';
import { MAX_FILE_BYTES, readChangesFile } from '@sunny/changes';
import { useStrings } from '../contexts/LanguageContext';
import { useShadowTiles } from '../contexts/ShadowTilesContext';
import { useOwnChanges } from '../hooks/useOwnChanges';
import { backupFiles } from '../services/storage/backupFiles';
import { readTextFile } from '../services/storage/readTextFile';
import { Row } from './controls/Row';

export function YourChangesRow() {
  const { changes: words } = useStrings();
  const navigation = useNavigation();
  return (
    <Row
      icon="list"
      label={words.yours}
      detail={words.yoursDetail(useOwnChanges().length)}
      onPress={() => navigation.navigate('Changes')}
    />
  );
}

/** These two need the buildings, so a build without shadow tiles has neither. */
export function PlacingRows() {
  const { changes: words } = useStrings();
  const navigation = useNavigation();
  if (useShadowTiles() === null) return null;
  return (
    <>
      <Row
        icon="newPlace"
        label={words.missing}
        onPress={() => navigation.navigate('AddTerrace')}
      />
      <Row
        icon="sparkles"
        label={words.improve}
        detail={words.improveDetail}
        onPress={() => navigation.navigate('Improve')}
      />
    </>
  );
}

export function TakeInRow() {
  const { changes: words } = useStrings();
  const navigation = useNavigation();
  async function takeIn() {
    const file = await backupFiles.pick();
    if (!file) return;
    const read = await readTextFile(file, MAX_FILE_BYTES);
    const reading = 'text' in read ? readChangesFile(read.text) : read;
    navigation.dispatch(StackActions.push('Review', { reading }));
  }
  return <Row icon="save" label={words.takeInFile} onPress={takeIn} />;
}
