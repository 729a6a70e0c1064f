import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { findByPageName } from '@sunny/links';
import { useEffect, useMemo } from 'react';
import { EmptyState } from '../../components/controls/EmptyState';
import { Sheet } from '../../components/Sheet';
import { ShortlistLink } from '../../components/ShortlistButton';
import { useListedDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useCorrect, useCorrectionOf } from '../../hooks/useCorrections';
import { useWhyMissing } from '../../hooks/useTerrace';
import type { StackRoutes } from '../../types/routes';

type Props = NativeStackScreenProps<StackRoutes, 'Terrace'>;

/** For an id that the dataset lacks. A link from a terrace's page can find the terrace by its name. */
export function UnlistedTerrace({ route, navigation }: Props) {
  const strings = useStrings();
  const dataset = useListedDataset();
  const { terraceId, pageName, atMs, isLinked } = route.params;
  const reason = useWhyMissing(terraceId);
  const own = useCorrectionOf(terraceId);
  const { remove } = useCorrect();

  const newId = useMemo(
    () => (pageName && !own ? findByPageName(dataset, pageName)?.id : undefined),
    [dataset, pageName, own],
  );
  useEffect(() => {
    if (newId) navigation.replace('Terrace', { terraceId: newId, atMs, isLinked });
  }, [navigation, newId, atMs, isLinked]);
  if (newId) return null;

  const actions = [
    ...(own?.listed
      ? [{ label: strings.changes.undoYours, onPress: () => remove(terraceId) }]
      : []),
    { label: strings.actions.toMap, onPress: () => navigation.popTo('Tabs', { screen: 'Map' }) },
  ];
  return (
    <Sheet title={own?.listed?.name ?? strings.terrace.unknown} actions={<ShortlistLink />}>
      <EmptyState icon="noPlace" title={reason ?? strings.terrace.unknownHint} actions={actions} />
    </Sheet>
  );
}
