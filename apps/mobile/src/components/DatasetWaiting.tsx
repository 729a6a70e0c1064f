import { DatasetError } from '@sunny/terraces';
import { useDatasetWait } from '../contexts/DatasetContext';
import { useStrings } from '../contexts/LanguageContext';
import type { Strings } from '../i18n/strings';
import type { DatasetWait } from '../types/dataset';
import { EmptyState } from './controls/EmptyState';
import { Notice } from './controls/Notice';

/** Says that terraces are on their way, or why they are not. */
export function DatasetWaiting(wait: DatasetWait) {
  const { app, actions } = useStrings();
  if (wait.status === 'loading') return <EmptyState icon="busy" title={app.loading} />;
  return (
    <EmptyState
      icon="warning"
      title={app.datasetFailed}
      hint={describeFailure(wait.error, app)}
      actions={[{ label: actions.retry, onPress: wait.retry }]}
    />
  );
}

/** The same in one line, over the map. */
export function DatasetWaitingNotice() {
  const { app, actions } = useStrings();
  const wait = useDatasetWait();
  if (wait.status === 'loading') return <Notice text={app.loading} />;
  return (
    <Notice text={app.datasetIncomplete} action={{ label: actions.retry, onPress: wait.retry }} />
  );
}

/** An error's own message is English, so Dutch gives only its kind. */
function describeFailure(error: unknown, words: Strings['app']): string {
  if (error instanceof DatasetError || error instanceof SyntaxError) {
    return words.datasetUnreadable(error.message);
  }
  const status = /HTTP \d+/.exec(String(error))?.[0];
  return status ? words.datasetRefused(status) : words.datasetUnreachable;
}
