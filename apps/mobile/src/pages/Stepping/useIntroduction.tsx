import { useState, type ReactNode } from 'react';
import { Button } from '../../components/controls/Button';
import { Text } from '../../components/controls/Text';
import { FIRST_CHOICE, providerOf } from '../../components/MapPane/PhotoSwitch';
import { Sheet } from '../../components/Sheet';
import { useStrings } from '../../contexts/LanguageContext';
import { appConfig } from '../../services/appConfig';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { photoChosen } from '../../store/settingsSlice';

interface Introduction {
  title: string;
  lead: string;
  /** The user has done some steps before. With no photo to offer, they go on at once. */
  isResumed?: boolean;
}

/**
 * The sheet that says what the steps are for, until the user starts them. If they have never asked
 * for the aerial photo, it offers that.
 */
export function useIntroduction({ title, lead, isResumed }: Introduction): ReactNode {
  const { changes: words, map } = useStrings();
  const dispatch = useAppDispatch();
  const hasAgreed = useAppSelector(({ settings }) => settings.photo !== null);
  const photoUrl = !hasAgreed && appConfig.photoUrl;
  const [hasStarted, setHasStarted] = useState(false);
  if (hasStarted || (isResumed && !photoUrl)) return null;

  const start = () => setHasStarted(true);
  function startWithPhoto() {
    dispatch(photoChosen(FIRST_CHOICE));
    start();
  }
  const footer = photoUrl ? (
    <>
      <Button kind="other" label={words.withoutPhoto} onPress={start} />
      <Button label={map.photo.show} onPress={startWithPhoto} />
    </>
  ) : (
    <Button label={words.start} onPress={start} />
  );
  return (
    <Sheet title={title} footer={footer}>
      <Text>{lead}</Text>
      {photoUrl && (
        <Text variant="small" tone="quietText">
          {map.photo.consent(providerOf(photoUrl))}
        </Text>
      )}
    </Sheet>
  );
}
