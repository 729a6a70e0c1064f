import { useFocusEffect } from '@react-navigation/native';
import { formatTime } from '@sunny/sun';
import { useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { EmptyState } from '../../components/controls/EmptyState';
import { Notice } from '../../components/controls/Notice';
import { Page, PageTitle } from '../../components/controls/Page';
import { RowList } from '../../components/controls/RowList';
import { TreesNote } from '../../components/TerraceList/ListControls';
import { useNow } from '../../contexts/ClockContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useFavouriteTerraces } from '../../hooks/useFavourites';
import { joinFacts } from '../../i18n/format';
import { isDeviceInAmsterdamTime } from '../../services/clock';
import { favouriteRemoved, favouriteRestored } from '../../store/favouritesSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import type { FavouriteTerrace } from '../../store/linkFavourites';
import { space } from '../../theme/tokens';
import { FavouriteRow } from './FavouriteRow';

export function FavouritesPage() {
  const { tabs, favourites: words, time } = useStrings();
  const dispatch = useAppDispatch();
  const nowMs = useNow();
  const rows = useFavouriteTerraces();
  const isLoaded = useAppSelector((state) => state.favourites.isLoaded);

  // A run of removals lasts until the page is left, and one Undo brings all of it back.
  const [removed, setRemoved] = useState<FavouriteTerrace[]>([]);
  const endRun = useCallback(() => setRemoved([]), []);
  useFocusEffect(useCallback(() => endRun, [endRun]));
  function remove(row: FavouriteTerrace) {
    for (const { terraceId } of row.records) dispatch(favouriteRemoved(terraceId));
    setRemoved((run) => [...run.filter(({ id }) => id !== row.id), row]);
  }
  function undo() {
    for (const record of removed.flatMap(({ records }) => records))
      dispatch(favouriteRestored(record));
    endRun();
  }

  const subtitle = joinFacts(
    words.rightNow(formatTime(nowMs)),
    !isDeviceInAmsterdamTime(nowMs) && time.amsterdam,
  );
  const [first] = removed;
  return (
    <Page ground="card">
      <RowList
        data={rows}
        // The key keeps a recycled row from starting half swiped.
        renderItem={({ item }) => (
          <FavouriteRow key={item.id} favourite={item} onRemove={() => remove(item)} />
        )}
        ListHeaderComponent={
          <View style={styles.title}>
            <PageTitle title={tabs.favourites} subtitle={rows.length > 0 ? subtitle : undefined} />
            {rows.length > 0 && <TreesNote />}
          </View>
        }
        ListEmptyComponent={isLoaded ? <EmptyState icon="star" title={words.empty} /> : null}
      />
      {first && (
        <View style={styles.undo}>
          <Notice
            isDark
            text={
              removed.length > 1 ? words.removedMany(removed.length) : words.removed(first.name)
            }
            action={{ label: words.undo, onPress: undo }}
            onDismiss={endRun}
          />
        </View>
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  title: { paddingBottom: space.sm },
  undo: { padding: space.md },
});
