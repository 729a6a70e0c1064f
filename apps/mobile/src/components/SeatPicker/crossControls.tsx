// The ways to place and size the cross, beside moving the map.
import { useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useLocation } from '../../contexts/LocationContext';
import { useShowToast } from '../../contexts/ToastContext';
import type { Keys } from '../../hooks/useKeys';
import { useAppDispatch } from '../../store/hooks';
import { crossPlaced } from '../../store/mapSlice';
import { Button, IconButton } from '../controls/Button';
import { Spread } from '../controls/Row';
import { Segmented } from '../controls/Segmented';
import { NUDGE_M, type Cross } from './useCross';

/** The radii on offer, in metres: about 30, 80, 200 and 600 m² in the open. */
const RADII_M = [3, 5, 8, 14] as const;

/** The size on offer that is nearest to an area, and without one that of an ordinary terrace. */
export function radiusFor(areaM2 = 80): number {
  const missBy = (radiusM: number) => Math.abs(Math.sqrt(areaM2 / Math.PI) - radiusM);
  return RADII_M.reduce((best, each) => (missBy(each) < missBy(best) ? each : best));
}

export function SizeChoice({ cross }: { cross: Cross }) {
  const { seats: words } = useStrings();
  return (
    <Segmented<number>
      label={words.size}
      values={RADII_M}
      value={cross.circle?.radiusM ?? 0}
      nameOf={(radiusM) => words.sizes[RADII_M.findIndex((each) => each === radiusM)] ?? ''}
      onChange={cross.resize}
    />
  );
}

const NUDGES = [
  { icon: 'west', key: 'arrowleft', compass: 6, east: -1, north: 0 },
  { icon: 'north', key: 'arrowup', compass: 0, east: 0, north: 1 },
  { icon: 'south', key: 'arrowdown', compass: 4, east: 0, north: -1 },
  { icon: 'east', key: 'arrowright', compass: 2, east: 1, north: 0 },
] as const;

/** The arrows move the cross, and the digits size it. */
export const keysOf = (cross: Cross, hasSize = true): Keys =>
  Object.fromEntries([
    ...NUDGES.map(({ key, east, north }) => [key, () => cross.nudge(east, north)] as const),
    ...(hasSize ? RADII_M : []).map(
      (radiusM, at) => [`${at + 1}`, () => cross.resize(radiusM)] as const,
    ),
  ]);

/** For a keyboard or a screen reader, and for the last metres. */
export function NudgeButtons({ cross }: { cross: Cross }) {
  const { seats: words, sun } = useStrings();
  return (
    <Spread>
      <View style={styles.nudges}>
        {NUDGES.map(({ icon, compass, east, north }) => (
          <IconButton
            key={icon}
            repeats
            icon={icon}
            label={words.step(NUDGE_M, sun.compass[compass] ?? '')}
            onPress={() => cross.nudge(east, north)}
          />
        ))}
      </View>
      <PositionButton isTooFar={cross.isTooFar} />
    </Spread>
  );
}

function PositionButton({ isTooFar }: Pick<Cross, 'isTooFar'>) {
  const { seats: words } = useStrings();
  const dispatch = useAppDispatch();
  const showToast = useShowToast();
  const { locate, position, isApproximate } = useLocation();
  const { isNarrow } = useLayout();
  const [readings, setReadings] = useState(0);

  // In an effect, which sees how exact the new reading is, and does not run once the page is gone.
  const goToPosition = useEffectEvent(() => {
    if (!position) showToast({ text: words.noPosition });
    else if (isApproximate) showToast({ text: words.roughPosition });
    else if (isTooFar(position)) showToast({ text: words.notThere });
    else dispatch(crossPlaced(position));
  });
  useEffect(() => {
    if (readings > 0) goToPosition();
  }, [readings]);

  const read = () => locate().then(() => setReadings((count) => count + 1));
  const action = { icon: 'navigate', label: words.myPosition, onPress: read } as const;
  return isNarrow ? <IconButton {...action} /> : <Button kind="other" {...action} />;
}

const styles = StyleSheet.create({ nudges: { flexDirection: 'row' } });
