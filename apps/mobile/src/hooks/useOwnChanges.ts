import { changeOf, writeChangesFile, type AppliedCorrection, type Change } from '@sunny/changes';
import { formatClock, wallClock } from '@sunny/sun';
import { useMemo } from 'react';
import { useStrings } from '../contexts/LanguageContext';
import { useShowToast } from '../contexts/ToastContext';
import { currentTime } from '../services/clock';
import { shareFile } from '../services/share/shareFile';
import { useCorrections } from './useCorrections';

/** The user's corrections that the dataset has not taken in, newest first. */
export function useOwnChanges(): AppliedCorrection[] {
  const corrections = useCorrections();
  return useMemo(() => corrections.filter(({ standing }) => standing !== 'takenIn'), [corrections]);
}

/** Those that are in effect, as others get them, oldest first. Own spots are not among them. */
export function useChangesToSend(): Change[] {
  const corrections = useCorrections();
  return useMemo(
    () =>
      corrections
        .filter(({ standing }) => standing === 'active')
        .map(changeOf)
        .reverse(),
    [corrections],
  );
}

/** The file's name sorts by time, so that of one day's files in `corrections/` the later rules. */
export function useSaveChanges() {
  const { changes: words } = useStrings();
  const showToast = useShowToast();
  return async (changes: readonly Change[]) => {
    const { date, minuteOfDay } = wallClock(currentTime());
    const outcome = await shareFile({
      name: `changes-${date}-${formatClock(minuteOfDay).replace(':', '')}.geojson`,
      type: 'application/geo+json',
      content: writeChangesFile(changes),
    });
    if (outcome === 'failed') showToast({ text: words.saveFailed });
    return outcome === 'shared';
  };
}
