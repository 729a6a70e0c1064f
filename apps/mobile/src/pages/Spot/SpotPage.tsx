import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { LatLon } from '@sunny/sun';
import { useEffect, useEffectEvent } from 'react';
import { View } from 'react-native';
import { Button } from '../../components/controls/Button';
import { IconLine } from '../../components/controls/Icon';
import { SeatPicker } from '../../components/SeatPicker/SeatPicker';
import { Sheet } from '../../components/Sheet';
import { useStrings } from '../../contexts/LanguageContext';
import { useAnnouncement } from '../../hooks/accessibility';
import { useCast } from '../../hooks/useCast';
import { useAppDispatch, useAppSelector, useAppStore } from '../../store/hooks';
import { newSpot, selectKeptSpotAt, spotOpened } from '../../store/spotsSlice';
import { plannedMs } from '../../store/timeChoice';
import type { Favourite } from '../../types/favourite';
import type { StackRoutes } from '../../types/routes';
import { MAX_RADIUS_M, type OwnSeat } from '@sunny/changes';

/** Casts a place from a long press or a shared link, and gives way to the terrace's page. */
export function SpotPage({ route, navigation }: NativeStackScreenProps<StackRoutes, 'Spot'>) {
  const { seats: words, actions } = useStrings();
  const dispatch = useAppDispatch();
  const { lat, lon, name, radiusM, ...time } = route.params;
  const place = { lat, lon, radiusM: radiusM && Math.min(radiusM, MAX_RADIUS_M) };
  const { outcome, castNow } = useCast(place);
  const known = useAppSelector((state) => selectKeptSpotAt(state, place));

  const open = useEffectEvent((spot: Favourite) => {
    dispatch(spotOpened(spot));
    navigation.replace('Terrace', { terraceId: spot.terraceId, ...time });
  });
  const openNew = useEffectEvent((seat: OwnSeat) => open(newSpot(seat, name ?? words.unnamed)));
  useEffect(() => {
    if (known) open(known);
    else if (outcome && 'seat' in outcome) openNew(outcome.seat);
  }, [known, outcome]);

  const problem = outcome && 'problem' in outcome ? outcome.problem : undefined;
  const text = problem ? words.problems[problem] : words.casting;
  useAnnouncement(text);
  const footer =
    problem === 'offline' || problem === 'broken' ? (
      <Button label={actions.retry} onPress={castNow} />
    ) : (
      problem &&
      problem !== 'unavailable' && (
        <Button
          label={words.pickAnother}
          onPress={() => navigation.replace('PickSpot', { lat, lon })}
        />
      )
    );
  return (
    <Sheet title={name ?? words.unnamed} footer={footer}>
      <View role="status" aria-live="polite">
        <IconLine icon={problem ? 'warning' : 'clock'} tone={problem ? 'warning' : 'quietText'}>
          {text}
        </IconLine>
      </View>
    </Sheet>
  );
}

/** The way to a spot without a long press. */
export function PickSpotPage({
  route,
  navigation,
}: NativeStackScreenProps<StackRoutes, 'PickSpot'>) {
  const { seats: words } = useStrings();
  const store = useAppStore();
  const start: LatLon = route.params ?? store.getState().view.mapCenter;
  return (
    <SeatPicker
      title={words.pickTitle}
      hint={words.moveToSpot}
      confirmLabel={words.show}
      start={start}
      onConfirm={(seat) => {
        const spot = newSpot(seat, words.unnamed);
        store.dispatch(spotOpened(spot));
        const atMs = plannedMs(store.getState().view);
        navigation.replace('Terrace', { terraceId: spot.terraceId, atMs });
      }}
    />
  );
}
