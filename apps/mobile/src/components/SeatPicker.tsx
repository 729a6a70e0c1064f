import { useFocusEffect } from '@react-navigation/native';
import type { Seat } from '@sunny/shadows';
import { LocalFrame } from '@sunny/skyline/seat';
import { sunIntervals, type LatLon } from '@sunny/sun';
import { distanceBetween } from '@sunny/terraces';
import { useCallback, useEffect, useEffectEvent, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../contexts/LanguageContext';
import { useLayout } from '../contexts/LayoutContext';
import { useLocation } from '../contexts/LocationContext';
import { useShowToast } from '../contexts/ToastContext';
import { useAnnouncement } from '../hooks/accessibility';
import { useCast, type CastOutcome } from '../hooks/useCast';
import { useChosenDate } from '../hooks/useChosenTime';
import { formatSpan } from '../i18n/format';
import { useAppDispatch, useAppSelector } from '../store/hooks';
import { crossPlaced, crossRemoved, selectCross } from '../store/mapSlice';
import { space } from '../theme/tokens';
import { Button, IconButton } from './controls/Button';
import { IconLine } from './controls/Icon';
import { Spread } from './controls/Row';
import { Text } from './controls/Text';
import { Sheet, useCloseSheet } from './Sheet';
import { Timeline } from './time/Timeline';

interface Props {
  title: string;
  hint: string;
  confirmLabel: string;
  start: LatLon;
  /** The pin of the terrace whose tables are being placed. */
  pin?: LatLon;
  onConfirm: (seat: LatLon & Seat) => void;
}

/** No terrace lies further than this from its venue's pin. */
const MAX_MOVE_M = 200;
const STEP_M = 2;
const STEPS = [
  { icon: 'west', compass: 6, east: -1, north: 0 },
  { icon: 'north', compass: 0, east: 0, north: 1 },
  { icon: 'south', compass: 4, east: 0, north: -1 },
  { icon: 'east', compass: 2, east: 1, north: 0 },
] as const;

/** A sheet under a cross on the map, with the sun hours of the place that the cross is on. */
export function SeatPicker({ title, hint, confirmLabel, start, pin, onConfirm }: Props) {
  const { seats: words, actions } = useStrings();
  const dispatch = useAppDispatch();
  const close = useCloseSheet();
  const { isShort } = useLayout();
  const [origin] = useState(start);
  const cross = useAppSelector(selectCross) ?? origin;
  const { outcome: cast, castNow } = useCast(cross);
  const isTooFar = (place: LatLon) => !!pin && distanceBetween(pin, place) > MAX_MOVE_M;
  const outcome = isTooFar(cross) ? ({ problem: 'tooFar' } as const) : cast;
  const problem = outcome && 'problem' in outcome ? outcome.problem : undefined;

  const isOpen = useRef(false);
  useFocusEffect(
    useCallback(() => {
      isOpen.current = true;
      dispatch(crossPlaced(origin));
      return () => {
        isOpen.current = false;
        dispatch(crossRemoved());
      };
    }, [dispatch, origin]),
  );

  async function confirm() {
    const fresh = await castNow();
    if (!isOpen.current || !('seat' in fresh)) return;
    isOpen.current = false;
    onConfirm(fresh.seat);
  }

  const footer = (
    <>
      <Button kind="other" label={words.cancel} onPress={close} />
      {problem === 'offline' || problem === 'broken' ? (
        <Button label={actions.retry} onPress={castNow} />
      ) : (
        <Button label={confirmLabel} isDisabled={problem !== undefined} onPress={confirm} />
      )}
    </>
  );
  return (
    <Sheet title={title} subtitle={isShort ? undefined : hint} footer={footer}>
      <Verdict outcome={outcome} pin={pin} cross={cross} />
      <Spread>
        <StepButtons cross={cross} />
        <PositionButton isTooFar={isTooFar} />
      </Spread>
    </Sheet>
  );
}

interface VerdictProps {
  outcome: CastOutcome | { problem: 'tooFar' } | undefined;
  pin: LatLon | undefined;
  cross: LatLon;
}

/** It keeps its height, as the cross stands in the middle of what the sheet leaves free. */
function Verdict({ outcome, pin, cross }: VerdictProps) {
  const { seats: words, sun } = useStrings();
  const date = useChosenDate();
  const seat = outcome && 'seat' in outcome ? outcome.seat : undefined;
  const spans = seat && sunIntervals(seat, date).map(formatSpan).join(', ');
  const line = !outcome
    ? ({ icon: 'clock', tone: 'quietText', children: words.casting } as const)
    : 'problem' in outcome
      ? ({ icon: 'warning', tone: 'warning', children: words.problems[outcome.problem] } as const)
      : spans
        ? ({ icon: 'sun', tone: 'sunText', children: words.sunHere(spans) } as const)
        : ({ icon: 'shade', tone: 'text', children: words.noSunHere } as const);

  // Those who cannot see the cross hear where it is.
  const offset = pin && offsetFrom(pin, seat ?? cross);
  const where = !!offset?.metres && words.offset(offset.metres, sun.compass[offset.compass] ?? '');
  useAnnouncement([line.children, where].filter(Boolean).join(' '));
  return (
    <View testID="seat-verdict" style={styles.verdict}>
      <View role="status" aria-live="polite">
        <IconLine variant="strong" {...line} />
        {where && <Text style={styles.spoken}>{where}</Text>}
      </View>
      {seat && <Timeline terrace={seat} />}
    </View>
  );
}

function offsetFrom(origin: LatLon, { lat, lon }: LatLon) {
  const frame = new LocalFrame(origin);
  const [eastM, northM] = [frame.xOf(lon), frame.yOf(lat)];
  return {
    metres: Math.round(Math.hypot(eastM, northM)),
    compass: (Math.round((4 * Math.atan2(eastM, northM)) / Math.PI) + 8) % 8,
  };
}

/** For a keyboard or a screen reader, and for the last metres. */
function StepButtons({ cross }: { cross: LatLon }) {
  const { seats: words, sun } = useStrings();
  const dispatch = useAppDispatch();
  return (
    <View style={styles.steps}>
      {STEPS.map(({ icon, compass, east, north }) => (
        <IconButton
          key={icon}
          repeats
          icon={icon}
          label={words.step(STEP_M, sun.compass[compass] ?? '')}
          onPress={() =>
            dispatch(crossPlaced(new LocalFrame(cross).placeAt(east * STEP_M, north * STEP_M)))
          }
        />
      ))}
    </View>
  );
}

function PositionButton({ isTooFar }: { isTooFar: (place: LatLon) => boolean }) {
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

const styles = StyleSheet.create({
  verdict: { minHeight: 84, gap: space.xs },
  spoken: { position: 'absolute', width: 1, height: 1, overflow: 'hidden' },
  steps: { flexDirection: 'row' },
});
