import { describePlace, oneLine, wellFormed, type Terrace } from '@sunny/terraces';
import { useRef } from 'react';
import { PixelRatio, Platform, StyleSheet, View } from 'react-native';
import Svg, { G, Rect, Text } from 'react-native-svg';
import { useDatasetInfo } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useShowToast } from '../../contexts/ToastContext';
import { capitalise, describeGrade } from '../../i18n/describeOutlook';
import { joinFacts } from '../../i18n/format';
import { shareFile } from '../../services/share/shareFile';
import { lightColors as colors } from '../../theme/tokens';
import { YEAR, YEAR_MINUTES, YearBands } from './yearChart';

// All in the picture's pixels.
const SIZE = { width: 1200, height: 900 };
const MARGIN = 48;
const PLOT = { x: 112, y: 148, width: 1040, height: 564 };
const HOURS = [6, 8, 10, 12, 14, 16, 18, 20, 22];

/** A phone makes the picture in its screen's pixels, a browser in points. */
const pointsPerPixel = () => (Platform.OS === 'web' ? 1 : 1 / PixelRatio.get());

/** A font size at which a line fits the picture, by its number of letters. */
const fitted = (text: string, size: number) =>
  Math.min(size, (SIZE.width - 2 * MARGIN) / (0.62 * text.length));

/** A browser draws the picture from XML, which it refuses whole for one such character. */
const drawable = (text: string) => wellFormed(oneLine(text.replace(/[\ufffe\uffff]/g, '')));

interface Props {
  terrace: Terrace;
  year: number;
  onDone: () => void;
}

/**
 * The year's chart with its title, legend and credits, which is offered as a PNG file as soon as it
 * is laid out. Android makes a picture only of what it has drawn, so mount it behind something.
 */
export function YearPicture({ terrace, year, onDone }: Props) {
  const strings = useStrings();
  const { year: words } = strings;
  const showToast = useShowToast();
  const { sources = [] } = useDatasetInfo();
  const svg = useRef<Svg>(null);

  async function save(base64: string) {
    const outcome = await shareFile({
      name: `${terrace.name
        .replace(/[^\p{L}\p{N}]+/gu, ' ')
        .trim()
        .slice(0, 60)} ${words.fileName}.png`.trim(),
      type: 'image/png',
      content: Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0)),
    });
    if (outcome === 'failed') showToast({ text: words.saveFailed });
    onDone();
  }

  const scale = pointsPerPixel();
  const size = { width: SIZE.width * scale, height: SIZE.height * scale };
  // In an effect iOS has no view yet. Without a size it takes that of its last drawing, if any.
  const draw = () =>
    svg.current?.toDataURL((base64) => void save(base64), Platform.OS === 'ios' ? size : undefined);

  const gradeOf = (grade: 'most' | 'half' | 'some') =>
    describeGrade(terrace, grade, 'sun', strings) ?? '';
  const legend = [
    ...(terrace.horizonMost
      ? [
          [colors.sun, gradeOf('most')],
          [colors.sunHalf, gradeOf('half')],
          [colors.sunSome, gradeOf('some')],
        ]
      : [[colors.sun, strings.sun.inSun]]),
    [colors.dayShade, strings.sun.inShade],
  ];
  const title = drawable(terrace.name);
  const subtitle = drawable(joinFacts(words.title, describePlace(terrace), strings.time.amsterdam));
  const notes = [
    joinFacts(strings.appName, strings.terrace.footnote),
    joinFacts(...new Set(sources.map(({ credit }) => credit))),
  ].map(drawable);
  return (
    <View testID="year-picture" aria-hidden onLayout={draw} style={styles.behind}>
      <Svg ref={svg} {...size} viewBox={`0 0 ${SIZE.width} ${SIZE.height}`}>
        <Rect {...SIZE} fill={colors.card} />
        <G
          fontFamily={Platform.OS === 'web' ? 'system-ui, sans-serif' : undefined}
          fontSize={20}
          fill={colors.quietText}
        >
          <Text x={MARGIN} y={80} fontSize={fitted(title, 44)} fontWeight="bold" fill={colors.text}>
            {title}
          </Text>
          <Text x={MARGIN} y={118} fontSize={fitted(subtitle, 24)}>
            {subtitle}
          </Text>
          <G
            transform={`translate(${PLOT.x} ${PLOT.y}) scale(${PLOT.width / YEAR_MINUTES} ${PLOT.height / YEAR.days})`}
          >
            <YearBands terrace={terrace} year={year} rowDays={2} colors={colors} />
          </G>
          {words.months.map((month, index) => (
            <Text key={month} x={MARGIN} y={PLOT.y + ((index + 0.65) * PLOT.height) / 12}>
              {month}
            </Text>
          ))}
          {HOURS.map((hour) => {
            const x = PLOT.x + (PLOT.width * (60 * hour - YEAR.firstMinute)) / YEAR_MINUTES;
            return (
              <G key={hour}>
                <Rect
                  x={x}
                  y={PLOT.y}
                  width={1}
                  height={PLOT.height}
                  fill={colors.text}
                  opacity={0.15}
                />
                <Text x={x} y={PLOT.y + PLOT.height + 30} textAnchor="middle">
                  {`${hour}:00`}
                </Text>
              </G>
            );
          })}
          {legend.map(([color, label = ''], index) => (
            <G key={color} transform={`translate(${MARGIN + index * 285} 774)`}>
              <Rect width={22} height={22} rx={6} fill={color} />
              <Text x={30} y={17} fontSize={18}>
                {capitalise(label)}
              </Text>
            </G>
          ))}
          {notes.map((note, index) => (
            <Text key={note} x={MARGIN} y={840 + index * 26} fontSize={fitted(note, 16)}>
              {note}
            </Text>
          ))}
        </G>
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({ behind: { position: 'absolute', pointerEvents: 'none' } });
