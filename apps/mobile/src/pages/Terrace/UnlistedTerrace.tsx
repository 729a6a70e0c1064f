import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { findByPageName } from '@sunny/links';
import { useEffect, useMemo } from 'react';
import { EmptyState } from '../../components/controls/EmptyState';
import { Sheet } from '../../components/Sheet';
import { ShortlistLink } from '../../components/ShortlistButton';
import { useDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import type { StackRoutes } from '../../types/routes';

interface Props extends NativeStackScreenProps<StackRoutes, 'Terrace'> {
  /** Why it is missing, where the user's own changes tell. */
  reason: string | undefined;
}

/** For an id that the dataset lacks. A link from a terrace's page can find the terrace by its name. */
export function UnlistedTerrace({ route, navigation, reason }: Props) {
  const strings = useStrings();
  const dataset = useDataset();
  const { pageName, atMs, isLinked } = route.params;
  const terraceId = useMemo(
    () => (pageName && !reason ? findByPageName(dataset, pageName)?.id : undefined),
    [dataset, pageName, reason],
  );
  useEffect(() => {
    if (terraceId) navigation.replace('Terrace', { terraceId, atMs, isLinked });
  }, [navigation, terraceId, atMs, isLinked]);
  if (terraceId) return null;

  const toMap = {
    label: strings.actions.toMap,
    onPress: () => navigation.popTo('Tabs', { screen: 'Map' }),
  };
  return (
    <Sheet title={strings.terrace.unknown} actions={<ShortlistLink />}>
      <EmptyState icon="noPlace" title={reason ?? strings.terrace.unknownHint} actions={[toMap]} />
    </Sheet>
  );
}
