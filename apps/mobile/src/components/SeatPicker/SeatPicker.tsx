import type { Circle } from '@sunny/changes';
import { LocalFrame } from '@sunny/skyline/seat';
import { sunIntervals, type LatLon } from '@sunny/sun';
import type { Terrace } from '@sunny/terraces';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useAnnouncement } from '../../hooks/accessibility';
import type { CastSeat } from '../../hooks/useCast';
import { useChosenDate } from '../../hooks/useChosenTime';
import { useKeys } from '../../hooks/useKeys';
import { formatSpan } from '../../i18n/format';
import { space } from '../../theme/tokens';
import { Button } from '../controls/Button';
import { IconLine } from '../controls/Icon';
import { Text } from '../controls/Text';
import { Sheet, useCloseSheet } from '../Sheet';
import { Timeline } from '../time/Timeline';
import { keysOf, NudgeButtons, SizeChoice } from './crossControls';
import { useCross, type Cross, type CrossOutcome } from './useCross';

interface Props {
  title: string;
  hint: string;
  confirmLabel: string;
  /** With a radius, the user also chooses a size. */
  start: Circle;
  onConfirm: (seat: CastSeat) => void;
  /** The terrace whose tables are placed. Until the cross is touched, it keeps its own hours. */
  moving?: { terrace: Terrace; pin: LatLon; onUnmoved: () => void };
}

/** A sheet under a cross on the map, with the sun hours of the place that the cross is on. */
export function SeatPicker({ title, hint, confirmLabel, start, moving, onConfirm }: Props) {
  const { seats: words } = useStrings();
  const close = useCloseSheet();
  const { isShort } = useLayout();
  const [origin] = useState(start);
  const cross = useCross(origin, { pin: moving?.pin, needsTouch: moving !== undefined });
  const hasSize = origin.radiusM !== undefined;
  useKeys(keysOf(cross, hasSize));
  const unmoved = cross.isUntouched ? moving : undefined;

  const footer = (
    <>
      <Button kind="other" label={words.cancel} onPress={close} />
      {unmoved ? (
        <Button label={confirmLabel} onPress={unmoved.onUnmoved} />
      ) : (
        <ConfirmButton cross={cross} label={confirmLabel} onSeat={onConfirm} />
      )}
    </>
  );
  return (
    <Sheet title={title} subtitle={isShort ? undefined : hint} footer={footer}>
      <Verdict
        outcome={unmoved ? { seat: unmoved.terrace } : cross.outcome}
        pin={moving?.pin}
        place={cross.circle ?? origin}
      />
      {hasSize && <SizeChoice cross={cross} />}
      <NudgeButtons cross={cross} />
    </Sheet>
  );
}

interface ConfirmProps {
  cross: Cross;
  label: string;
  onSeat: (seat: CastSeat) => void;
}

/** It is off until there is a place to sit, and tries again where the buildings did not load. */
export function ConfirmButton({ cross, label, onSeat }: ConfirmProps) {
  const { actions } = useStrings();
  const { problem } = cross;
  return problem === 'offline' || problem === 'broken' ? (
    <Button label={actions.retry} onPress={cross.retry} />
  ) : (
    <Button
      label={label}
      isDisabled={problem !== undefined || cross.isUntouched}
      onPress={() => cross.confirm(onSeat)}
    />
  );
}

interface VerdictProps {
  outcome: CrossOutcome | { seat: Terrace } | undefined;
  pin: LatLon | undefined;
  place: LatLon;
}

/** It keeps its height, so that the map does not shift under the cross. */
function Verdict({ outcome, pin, place }: VerdictProps) {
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
  const offset = pin && offsetFrom(pin, seat ?? place);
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

const styles = StyleSheet.create({
  verdict: { minHeight: 84, gap: space.xs },
  spoken: { position: 'absolute', width: 1, height: 1, overflow: 'hidden' },
});
