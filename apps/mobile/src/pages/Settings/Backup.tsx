import { Button } from '../../components/controls/Button';
import { Section } from '../../components/controls/Card';
import { Spread } from '../../components/controls/Row';
import { Text } from '../../components/controls/Text';
import { useStrings } from '../../contexts/LanguageContext';
import { useShowToast } from '../../contexts/ToastContext';
import { shareFile } from '../../services/share/shareFile';
import { backupFiles } from '../../services/storage/backupFiles';
import { useAppStore } from '../../store/hooks';
import { formatBackup, importBackup } from '../../store/persistence/backup';
import { recordsOf } from '../../store/persistence/records';
import { space } from '../../theme/tokens';

const MAX_KEY_SHOWN = 80;

/** Takes favourites, corrections, spots and settings to another device, as a file. */
export function Backup() {
  const { backup: words } = useStrings();
  const store = useAppStore();
  const showToast = useShowToast();

  async function exportFile() {
    const content = formatBackup(recordsOf(store.getState()));
    const file = { name: 'sunny-terraces-backup.json', type: 'application/json', content };
    if ((await shareFile(file)) === 'failed') showToast({ text: words.exportFailed });
  }

  async function importFile() {
    const file = await backupFiles.pick();
    if (!file) return;
    const outcome = await importBackup(store, file);
    if ('problem' in outcome) showToast({ text: words.problems[outcome.problem] });
    else if ('damagedKey' in outcome)
      showToast({ text: words.damaged(outcome.damagedKey.slice(0, MAX_KEY_SHOWN)) });
    else showToast({ text: words.imported(outcome.changed) });
  }

  return (
    <Section title={words.title}>
      <Text variant="small">{words.hint}</Text>
      <Spread style={{ justifyContent: 'flex-start', rowGap: space.sm }}>
        <Button kind="other" label={words.exportFile} onPress={exportFile} />
        <Button kind="other" label={words.importFile} onPress={importFile} />
      </Spread>
    </Section>
  );
}
