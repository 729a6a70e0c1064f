import { useNavigation } from '@react-navigation/native';
import type { LatLon } from '@sunny/sun';
import { listInView } from '@sunny/terraces';
import { Suspense, useMemo } from 'react';
import { useLazyDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useFilters } from '../../hooks/useFilters';
import { useAppDispatch } from '../../store/hooks';
import { mapSentToAll } from '../../store/viewSlice';
import { Row } from '../controls/Row';

/** A list with fewer rows than this offers to search wider. */
export const ENOUGH_ROWS = 3;

interface Props {
  from: LatLon;
  atMs: number;
  rowCount: number;
}

/** Leads from a short list to that of a wider view, if there is one that holds more. */
export function SearchWider(props: Props) {
  return (
    props.rowCount < ENOUGH_ROWS && (
      <Suspense>
        <Offer {...props} />
      </Suspense>
    )
  );
}

function Offer({ from, atMs, rowCount }: Props) {
  const { lists } = useStrings();
  const navigation = useNavigation();
  const isBesideMap = useLayout().map !== 'page';
  const dataset = useLazyDataset();
  const filters = useFilters();
  const dispatch = useAppDispatch();
  const result = useMemo(() => {
    const query = { from, atMs, filters, bounds: dataset.info.bbox, limit: ENOUGH_ROWS };
    return listInView(dataset, { ...query, sort: 'distance' });
  }, [dataset, from, atMs, filters]);
  if (result.state !== 'ok' || result.matches.length <= rowCount) return null;

  const widen = () => {
    dispatch(mapSentToAll([from, ...result.matches.map(({ terrace }) => terrace)]));
    if (isBesideMap) navigation.navigate('Tabs', { screen: 'Map' }, { pop: true });
    else navigation.navigate('List', undefined, { pop: true });
  };
  return <Row icon="wider" label={lists.wider} onPress={widen} />;
}
