import { formatTime } from '@sunny/sun';
import { openDataset } from '@sunny/terraces';
import {
  MAX_ROWS,
  parseSharedState,
  timelineFromShared,
  widgetColors,
  wording,
  type WidgetEntry,
  type WidgetRow,
} from '@sunny/widget';
import { requireNativeModule } from 'expo';
import { getLocales } from 'expo-localization';
import {
  FlexWidget,
  TextWidget,
  type ClickActionProps,
  type HexColor,
  type WidgetInfo,
} from 'react-native-android-widget';
import { languageOf } from '../../i18n/languageOf';
import { currentTime } from '../../services/clock';
import { loadDataset } from '../../services/loadDataset';

/** In modules/widget-host. */
interface WidgetAlarm {
  redrawAt: (widgetId: number, atMs: number) => void;
}

const WIDE_DP = 220;
const ROW_DP = 40;
/** The padding and the line that says when the widget was drawn. */
const FRAME_DP = 40;

/**
 * The present entry of the timeline that iOS shows, at the size that the user gave the widget.
 * It also asks to be drawn again when that entry ends.
 */
export async function drawAndroidWidget(shared: string, { widgetId, width, height }: WidgetInfo) {
  const nowMs = currentTime();
  const language = parseSharedState(shared)?.language ?? languageOf(getLocales());
  const isWide = width >= WIDE_DP;
  const rowsThatFit = isWide ? Math.floor((height - FRAME_DP) / ROW_DP) : 1;
  const rowCount = Math.max(1, Math.min(MAX_ROWS, rowsThatFit));
  const packed = await loadDataset().catch(() => null);

  const request = { shared, nowMs, language, rowCount, isPresentOnly: true };
  const [entry, next] = timelineFromShared(request, () => openDataset(packed)).entries;
  if (next) requireNativeModule<WidgetAlarm>('WidgetAlarm').redrawAt(widgetId, next.atMs);
  const asOf = wording[language].asOf(formatTime(nowMs));
  return <AndroidWidget entry={entry} asOf={asOf} isWide={isWide} />;
}

interface AndroidWidgetProps {
  entry: WidgetEntry;
  /** "as of 15:40": Android can be minutes late with a redraw. */
  asOf: string;
  isWide: boolean;
}

/** Not React Native views: the library turns these into a picture, so no hooks and no fragments. */
function AndroidWidget({ entry, asOf, isWide }: AndroidWidgetProps) {
  const isSunny = entry.state === 'ok';
  const color = isSunny ? widgetColors.onSun : widgetColors.onNight;
  const { sunLight, sun, night } = widgetColors;
  return (
    <FlexWidget
      {...openOnTap(entry.url, `${entry.label}. ${asOf}`)}
      style={{
        width: 'match_parent',
        height: 'match_parent',
        padding: 12,
        borderRadius: 22,
        justifyContent: 'space-between',
        backgroundGradient: {
          from: isSunny ? sunLight : night,
          to: isSunny ? sun : night,
          orientation: 'TOP_BOTTOM',
        },
      }}
    >
      {/* First, so that large text pushes other lines out of the widget before this one. */}
      <Line
        text={[asOf, entry.note].filter(Boolean).join(' · ')}
        kind="small"
        color={color}
        lines={2}
      />
      {isSunny && isWide ? (
        entry.rows.map((row) => <TerraceLines key={row.url} row={row} />)
      ) : (
        <Single entry={entry} color={color} />
      )}
    </FlexWidget>
  );
}

/** One terrace of the wide widget's list. */
function TerraceLines({ row }: { row: WidgetRow }) {
  return (
    <FlexWidget {...openOnTap(row.url, row.label)} style={{ width: 'match_parent' }}>
      <Line text={row.name} kind="strong" />
      <Line text={[row.until, row.distance, row.mark].filter(Boolean).join(' · ')} kind="plain" />
    </FlexWidget>
  );
}

/** The nearest terrace, or the message in its place. */
function Single({ entry, color }: { entry: WidgetEntry; color: HexColor }) {
  const [row] = entry.rows;
  if (!row) return <Line text={entry.headline} kind="strong" color={color} lines={4} />;
  return (
    <FlexWidget>
      <Line text={row.name} kind="strong" lines={2} />
      <Line text={row.until} kind="plain" />
      <Line text={[row.distance, row.mark].filter(Boolean).join(' · ')} kind="small" lines={2} />
    </FlexWidget>
  );
}

const KINDS = {
  strong: { fontSize: 15, fontWeight: 'bold' },
  plain: { fontSize: 13 },
  small: { fontSize: 11 },
} as const;

interface LineProps {
  text: string;
  kind: keyof typeof KINDS;
  color?: HexColor;
  lines?: number;
}

function Line({ text, kind, color = widgetColors.onSun, lines = 1 }: LineProps) {
  return (
    <TextWidget text={text} maxLines={lines} truncate="END" style={{ ...KINDS[kind], color }} />
  );
}

const openOnTap = (uri: string, accessibilityLabel: string): ClickActionProps => ({
  clickAction: 'OPEN_URI',
  clickActionData: { uri },
  accessibilityLabel,
});
