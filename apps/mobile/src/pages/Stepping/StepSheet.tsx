import type { Circle } from '@sunny/changes';
import { daySpan, MINUTES_PER_DAY, sunIntervals, type LatLon } from '@sunny/sun';
import type { GradedViewpoint, Terrace } from '@sunny/terraces';
import { memo, type ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { Button, IconButton } from '../../components/controls/Button';
import { Text } from '../../components/controls/Text';
import { keysOf, NudgeButtons, SizeChoice } from '../../components/SeatPicker/crossControls';
import { ConfirmButton } from '../../components/SeatPicker/SeatPicker';
import { useCross, useCrossAt } from '../../components/SeatPicker/useCross';
import { Sheet } from '../../components/Sheet';
import { SunStrip, Ticks } from '../../components/time/SunStrip';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useAnnouncement } from '../../hooks/accessibility';
import type { CastSeat } from '../../hooks/useCast';
import { useChosenDate } from '../../hooks/useChosenTime';
import { useKeys } from '../../hooks/useKeys';
import { useMarkOnMap } from '../../hooks/useMarkOnMap';
import { formatSpan, joinFacts } from '../../i18n/format';
import { textSize } from '../../theme/textSize';
import { space } from '../../theme/tokens';

interface Props {
  title: string;
  subtitle: string;
  /** As it is now. A terrace that is being added has none. */
  terrace: Terrace | undefined;
  /** Where the dataset has its pin. */
  pin: LatLon | undefined;
  /** Where the cross starts, as one object for the whole step. A closure has none. */
  start: Circle | undefined;
  /** Keep waits until the user has placed the tables. */
  isGuess?: boolean;
  /** Without a seat for a closure. */
  onKeep: (seat?: CastSeat) => void;
  onSkip: () => void;
  onNoTerrace?: () => void;
  onUndo: (() => void) | undefined;
  /** Rows below the fold. */
  more?: ReactNode;
}

/** One terrace to decide on. The sheet stays from step to step, so its buttons stay under the thumb. */
export function StepSheet(props: Props) {
  const { title, subtitle, terrace, pin, start, onKeep, onSkip, onNoTerrace, onUndo } = props;
  const { changes: words, seats } = useStrings();
  const isAtDesk = useLayout().map === 'beside' && Platform.OS === 'web';
  const cross = useCross(start, { pin, needsTouch: props.isGuess });
  // The map shows the photo under a cross, so a closure has one too.
  useCrossAt(start ? undefined : terrace);
  useMarkOnMap(terrace);
  useAnnouncement(`${title}. ${subtitle}`);

  const keep = () => (start ? void cross.confirm(onKeep) : onKeep());
  useKeys({ ...(start && keysOf(cross)), k: keep, s: onSkip, n: onNoTerrace, u: onUndo });

  const { outcome, problem } = cross;
  const after = outcome && 'seat' in outcome ? outcome.seat : undefined;
  const waiting = cross.isUntouched ? words.tapTables : seats.casting;
  const noAfter = !start ? words.notOnMap : problem ? seats.problems[problem] : waiting;
  const { keys } = words;
  return (
    <Sheet
      title={title}
      subtitle={subtitle}
      actions={onUndo && <IconButton icon="undo" label={words.undoStep} onPress={onUndo} />}
      more={
        <>
          {start && <NudgeButtons cross={cross} />}
          {props.more}
        </>
      }
      footer={
        <>
          {onNoTerrace && <Button kind="other" label={words.noTerrace} onPress={onNoTerrace} />}
          <Button kind="other" label={words.skip} onPress={onSkip} />
          {start ? (
            <ConfirmButton cross={cross} label={words.keep} onSeat={onKeep} />
          ) : (
            <Button label={words.keep} onPress={keep} />
          )}
        </>
      }
    >
      <View style={styles.days}>
        <Day label={words.before} seat={terrace} otherwise={words.notOnMap} />
        <View testID="seat-verdict" role="status" aria-live="polite">
          <Day label={words.after} seat={after} otherwise={noAfter} isProblem={!!problem} />
        </View>
      </View>
      <Ticks firstMinute={0} lastMinute={MINUTES_PER_DAY} />
      {start && <SizeChoice cross={cross} />}
      {isAtDesk && (
        <Text variant="small" tone="quietText">
          {joinFacts(
            keys.keep,
            keys.skip,
            onNoTerrace && keys.noTerrace,
            keys.undo,
            start && keys.cross,
          )}
        </Text>
      )}
    </Sheet>
  );
}

interface DayProps {
  label: string;
  seat: GradedViewpoint | undefined;
  /** What stands there without a seat. */
  otherwise: string;
  isProblem?: boolean;
}

const STRIP_PT = 10;

const Day = memo(function Day({ label, seat, otherwise, isProblem = false }: DayProps) {
  const { changes: words } = useStrings();
  const { colors } = useTheme();
  const date = useChosenDate();
  const spans = seat && sunIntervals(seat, date).map(formatSpan).join(', ');
  const tone = isProblem ? 'warning' : spans ? 'sunText' : 'text';
  return (
    <View style={styles.day}>
      <View style={styles.words}>
        <Text variant="small" tone="quietText" style={styles.label}>
          {label}
        </Text>
        <Text variant="label" tone={tone} style={styles.fact}>
          {spans === undefined ? otherwise : words.sun(spans)}
        </Text>
      </View>
      {seat ? (
        <SunStrip terrace={seat} span={daySpan(date)} height={STRIP_PT} />
      ) : (
        <View style={[styles.noStrip, { backgroundColor: colors.well }]} />
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  days: { gap: space.sm, marginBottom: -space.xs },
  day: { gap: space.xs },
  words: { flexDirection: 'row', alignItems: 'baseline', gap: space.sm },
  label: { minWidth: textSize(48) },
  fact: { flex: 1 },
  noStrip: { height: STRIP_PT, borderRadius: STRIP_PT },
});
