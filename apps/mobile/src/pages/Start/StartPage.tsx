import { WholeScreen } from '../../components/controls/Page';
import { DatasetWaiting } from '../../components/DatasetWaiting';
import type { DatasetWait } from '../../types/dataset';

/** Stands in for the app until the dataset is open. */
export function StartPage(wait: DatasetWait) {
  return (
    <WholeScreen>
      <DatasetWaiting {...wait} />
    </WholeScreen>
  );
}
