import { sunStateAt, type Span } from '@sunny/sun';
import { comingStretch, gradeAt, isLarge, type Mode, type Terrace } from '@sunny/terraces';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useOpenTerrace } from '../../hooks/useOpenTerrace';
import { useCorrectionOf } from '../../hooks/useCorrections';
import { capitalise, describeClosure, describeGrade } from '../../i18n/describeOutlook';
import { joinFacts } from '../../i18n/format';
import { textSize } from '../../theme/textSize';
import { radius, space, TOUCH_SIZE } from '../../theme/tokens';
import { Spread } from '../controls/Row';
import { Text } from '../controls/Text';
import { Touchable } from '../controls/Touchable';
import { restOfDaylight, SunStrip } from '../time/SunStrip';

interface TerraceRowProps {
  terrace: Terrace;
  /** The moment that the row describes, and opens at. */
  atMs: number;
  /** That moment is the real time, and goes on being so on the terrace's page. */
  isNow?: boolean;
  /** The terrace's page opens at the chosen time instead. */
  keepsChosenTime?: boolean;
  /** That moment is tomorrow, while the facts are of now. */
  isTomorrow?: boolean;
  mode: Mode;
  /** Stands before the name, as it does on the terrace's pin. */
  number?: number;
  /** Stands after the name. */
  distance?: string;
  /** A button in the corner, beside the row's own target. */
  button?: ReactNode;
  /** The grade follows them. */
  facts: string;
  outlook: string;
  /** Why it is recommended. */
  reason?: string;
  warning?: string;
  /** For rows that share an axis. Else the strip runs from the moment to sunset. */
  span?: Span;
  /** Lies over the strip. */
  stripMarker?: ReactNode;
}

/** A terrace in any list: its sun, how sure that is, what it is like, and whether it is closed. */
export function TerraceRow(props: TerraceRowProps) {
  const { terrace, atMs, isNow, isTomorrow, mode } = props;
  const strings = useStrings();
  const { features } = strings;
  const open = useOpenTerrace();
  const state = sunStateAt(terrace, atMs);
  const grade = isTomorrow || state === 'night' ? undefined : gradeAt(terrace, atMs, mode);
  // "A few tables in the sun" would contradict an outlook of no more sun.
  const showsGrade = grade !== 'some' || comingStretch(terrace, atMs, mode) !== undefined;
  const isOwnPin = useCorrectionOf(terrace.id)?.standing === 'active';
  const closure = describeClosure(terrace, atMs, mode, strings);
  const merits = joinFacts(
    terrace.waterside && features.waterside,
    isLarge(terrace) && features.large,
  );
  const doubt = terrace.confirmed === false ? strings.terrace.notConfirmed : undefined;
  return (
    <RowFrame number={props.number} button={props.button}>
      <RowBody
        terrace={terrace}
        isNumbered={props.number !== undefined}
        hasButton={!!props.button}
        distance={props.distance}
        facts={joinFacts(
          props.facts,
          isOwnPin && strings.seats.yours,
          showsGrade && describeGrade(terrace, grade, mode, strings),
          !props.reason && !doubt && merits,
        )}
        outlook={props.outlook}
        isSunny={state === 'sunny' && mode === 'sun'}
        doubt={doubt && joinFacts(doubt, !props.reason && merits)}
        reason={props.reason && joinFacts(props.reason, merits)}
        warnings={joinFacts(
          closure && isTomorrow ? strings.closure.tomorrow(closure) : closure,
          props.warning,
        )}
        span={props.span ?? restOfDaylight(terrace, atMs)}
        stripMarker={props.stripMarker}
        onPress={useLatestCallback(() =>
          open(terrace.id, props.keepsChosenTime ? undefined : isNow ? 'now' : atMs),
        )}
      />
    </RowFrame>
  );
}

interface RowBodyProps extends Pick<
  TerraceRowProps,
  'terrace' | 'distance' | 'facts' | 'outlook' | 'reason' | 'stripMarker'
> {
  isNumbered: boolean;
  hasButton: boolean;
  isSunny: boolean;
  doubt?: string;
  warnings: string;
  span: Span;
  onPress: () => void;
}

/** It takes words and not a time, so that a step of the slider redraws only the rows that it changes. */
const RowBody = memo(function RowBody(props: RowBodyProps) {
  const { terrace, distance, doubt, reason, warnings } = props;
  return (
    <Touchable testID="terrace-row" onPress={props.onPress} style={styles.row}>
      <View style={props.hasButton && styles.besideButton}>
        <Spread style={[styles.line, props.isNumbered && styles.besideNumber]}>
          <Text variant="strong" numberOfLines={2} style={styles.name}>
            {terrace.name}
          </Text>
          {distance && <Text variant="small">{distance}</Text>}
        </Spread>
        <Spread style={styles.line}>
          <Text variant="caption" tone="quietText" style={styles.facts}>
            {capitalise(props.facts)}
          </Text>
          <Text
            variant="smallStrong"
            tone={props.isSunny ? 'sunText' : 'text'}
            style={styles.shrinks}
          >
            {props.outlook}
          </Text>
        </Spread>
      </View>
      {doubt && (
        <Text variant="caption" tone="quietText">
          {doubt}
        </Text>
      )}
      {reason && <Text variant="caption">{reason}</Text>}
      {warnings !== '' && (
        <Text variant="caption" tone="warning">
          {warnings}
        </Text>
      )}
      <View style={styles.strip}>
        <SunStrip terrace={terrace} span={props.span} />
        {props.stripMarker}
      </View>
    </Touchable>
  );
});

type RowFrameProps = Pick<TerraceRowProps, 'number' | 'button'> & { children: ReactNode };

/** The line above a row, its number and its corner button. */
export function RowFrame({ number, button, children }: RowFrameProps) {
  const { colors } = useTheme();
  return (
    <View style={[styles.frame, { borderColor: colors.line, backgroundColor: colors.card }]}>
      {number !== undefined && <RowNumber number={number} />}
      {children}
      {button && <View style={styles.button}>{button}</View>}
    </View>
  );
}

const RowNumber = memo(function RowNumber({ number }: { number: number }) {
  const { colors } = useTheme();
  return (
    <View testID="row-number" style={[styles.number, { backgroundColor: colors.text }]}>
      <Text variant="smallLabel" tone="card" maxFontSizeMultiplier={1.3}>
        {number}
      </Text>
    </View>
  );
});

const styles = StyleSheet.create({
  frame: { borderTopWidth: 1 },
  row: { paddingTop: space.sm, paddingBottom: 10 },
  line: { alignItems: 'baseline' },
  name: { flexGrow: 1, flexShrink: 1, flexBasis: textSize(100) },
  facts: { flexGrow: 1, flexShrink: 1, flexBasis: textSize(110) },
  shrinks: { flexShrink: 1 },
  besideButton: { paddingRight: TOUCH_SIZE - space.md },
  besideNumber: { paddingLeft: textSize(28) },
  button: { position: 'absolute', top: 6, right: -space.md },
  number: {
    position: 'absolute',
    top: space.sm + 1,
    minWidth: textSize(20),
    height: textSize(20),
    paddingHorizontal: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    pointerEvents: 'none',
  },
  strip: { marginTop: 5 },
});
