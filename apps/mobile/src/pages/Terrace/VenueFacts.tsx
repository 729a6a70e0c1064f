import { daySpan } from '@sunny/sun';
import { closedSpans, closesAt, safeWebsite, type Terrace } from '@sunny/terraces';
import { Chip, Chips } from '../../components/controls/Chip';
import { Text } from '../../components/controls/Text';
import { useDatasetInfo } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useChosenDate, useChosenHour } from '../../hooks/useChosenTime';
import { capitalise, describeFeatures } from '../../i18n/describeOutlook';
import { formatSpan, joinFacts } from '../../i18n/format';
import { openDialler, openVenueInMaps, openWebsite } from '../../services/links/openLink';
import { Topic } from './Topic';

/** What the sources know of the venue, and the ways to find out more. */
export function VenueFacts({ terrace }: { terrace: Terrace }) {
  const strings = useStrings();
  const { terrace: words } = strings;
  const showToast = useShowToast();
  const isReal = useDatasetInfo().demo === undefined;
  const facts = [describeFeatures(terrace, strings), useClosedHours(terrace)].filter(Boolean);
  const { phone } = terrace;
  const website = terrace.website && safeWebsite(terrace.website);
  if (!isReal && !website && !phone && facts.length === 0) return null;

  const link = (open: () => Promise<boolean>) => ({
    role: 'link' as const,
    onPress: () => void open().then((isOpen) => isOpen || showToast({ text: words.linkFailed })),
  });
  return (
    <Topic title={words.venue}>
      {facts.map((fact) => (
        <Text key={fact} variant="small">
          {capitalise(fact)}
        </Text>
      ))}
      <Chips>
        {isReal && (
          <Chip icon="photos" label={words.photos} {...link(() => openVenueInMaps(terrace))} />
        )}
        {!!website && (
          <Chip icon="website" label={words.website} {...link(() => openWebsite(website))} />
        )}
        {!!phone && (
          <Chip icon="phone" label={`${words.call} ${phone}`} {...link(() => openDialler(phone))} />
        )}
      </Chips>
    </Topic>
  );
}

/** "Closed 15:00–17:00", for what is left of the chosen day. */
function useClosedHours(terrace: Terrace): string {
  const { terrace: words } = useStrings();
  const date = useChosenDate();
  const hourMs = useChosenHour();
  const day = daySpan(date);
  // Last night's closing time would seem to contradict tonight's, and the summary gives tonight's.
  const closed = closedSpans(terrace, date).filter(
    ({ startMs, endMs }) =>
      endMs > hourMs && !(endMs === day.endMs && startMs === closesAt(terrace, hourMs)),
  );
  if (closed.length === 0) return '';
  const isAllDay = closed[0]?.startMs === day.startMs && closed[0].endMs === day.endMs;
  return joinFacts(
    isAllDay ? words.closedAllDay : words.closedDuring(closed.map(formatSpan).join(', ')),
    !terrace.hours && terrace.permitHours && words.byPermit,
  );
}
