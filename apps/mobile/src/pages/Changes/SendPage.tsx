import { useMemo, useState } from 'react';
import { Button } from '../../components/controls/Button';
import { EmptyState } from '../../components/controls/EmptyState';
import { Text } from '../../components/controls/Text';
import { Sheet } from '../../components/Sheet';
import { ShortlistLink } from '../../components/ShortlistButton';
import { useStrings } from '../../contexts/LanguageContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useChangesToSend, useSaveChanges } from '../../hooks/useOwnChanges';
import { appConfig } from '../../services/appConfig';
import { openLink } from '../../services/links/openLink';
import { draftOf, kindOfContact, nameOfContact } from '../../services/share/changesDraft';

/** Says what sending means, and opens the user's own mail or GitHub. The app itself sends nothing. */
export function SendPage() {
  const strings = useStrings();
  const { changes: words } = strings;
  const showToast = useShowToast();
  const changes = useChangesToSend();
  const saveChanges = useSaveChanges();
  const [isSaved, setIsSaved] = useState(false);
  const { contact, publicUrl } = appConfig;
  const draft = useMemo(
    () => (contact ? draftOf(changes, { contact, publicUrl }, strings) : undefined),
    [changes, contact, publicUrl, strings],
  );

  const title = words.sendTitle(changes.length);
  const save = async () => setIsSaved(await saveChanges(changes));
  if (changes.length === 0) {
    return (
      <Sheet actions={<ShortlistLink />} title={words.send}>
        <EmptyState icon="edit" title={words.none} hint={words.noneHint} />
      </Sheet>
    );
  }
  if (!contact || !draft) {
    return (
      <Sheet
        actions={<ShortlistLink />}
        title={title}
        footer={<Button icon="save" label={words.saveFile} onPress={save} />}
      >
        <Text>{words.noContact}</Text>
        <Text>{words.openData}</Text>
      </Sheet>
    );
  }

  const [kind, name] = [kindOfContact(contact), nameOfContact(contact)];
  const isFileNext = draft.needsFile && !isSaved;
  const open = async () => {
    if (!(await openLink(draft.url))) showToast({ text: words.openFailed(name) });
  };
  const footer = (
    <>
      <Button kind={isFileNext ? 'main' : 'other'} label={words.saveFile} onPress={save} />
      <Button kind={isFileNext ? 'other' : 'main'} label={words.open[kind]} onPress={open} />
    </>
  );
  return (
    <Sheet actions={<ShortlistLink />} title={title} subtitle={words.sendTo(name)} footer={footer}>
      <Text>{`${words.openData} ${words.whoSees[kind]}`}</Text>
      {draft.needsFile && <Text variant="strong">{words.asFile}</Text>}
    </Sheet>
  );
}
