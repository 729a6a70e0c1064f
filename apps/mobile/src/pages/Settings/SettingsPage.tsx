import { Suspense } from 'react';
import { Platform } from 'react-native';
import { Card, Section } from '../../components/controls/Card';
import { Page, PageScroll, PageTitle } from '../../components/controls/Page';
import { Disclosure } from '../../components/controls/Row';
import { Segmented } from '../../components/controls/Segmented';
import { Text } from '../../components/controls/Text';
import { DatasetWaitingNotice } from '../../components/DatasetWaiting';
import { WidgetPreview } from '../../components/widget/WidgetPreview';
import { useStrings } from '../../contexts/LanguageContext';
import { appConfig } from '../../services/appConfig';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { distanceUnitChosen, languageChosen } from '../../store/settingsSlice';
import { space } from '../../theme/tokens';
import { Backup } from './Backup';
import { ChangesSection } from './ChangesSection';
import { Credits, DatasetFacts } from './DataFacts';

export function SettingsPage() {
  const { tabs, settings, terrace, appName } = useStrings();
  const { ios, android, web } = settings.widgetHow;
  return (
    <Page>
      <PageScroll>
        <PageTitle title={tabs.settings} />
        <Preferences />
        <ChangesSection />
        <Backup />
        <Card style={{ paddingVertical: space.xs, gap: 0 }}>
          <Disclosure icon="widget" label={settings.widget} hasRule={false}>
            <Suspense fallback={<DatasetWaitingNotice />}>
              <WidgetPreview />
            </Suspense>
            <Text variant="small">{Platform.select({ ios, android, default: web })}</Text>
          </Disclosure>
        </Card>
        <Suspense fallback={<DatasetWaitingNotice />}>
          <DatasetFacts />
        </Suspense>
        <Notes title={settings.privacy} lead={settings.privacyLead} notes={settings.privacyNotes} />
        <Notes title={settings.limits} lead={terrace.footnote} notes={settings.limitNotes} />
        <Credits />
        <Text variant="caption" tone="quietText" style={{ textAlign: 'center' }}>
          {appName} {appConfig.version}
        </Text>
      </PageScroll>
    </Page>
  );
}

const UNITS = ['m', 'km'] as const;
const LANGUAGES = ['system', 'en', 'nl'] as const;

function Preferences() {
  const { settings } = useStrings();
  const dispatch = useAppDispatch();
  const unit = useAppSelector((state) => state.settings.distanceUnit);
  const language = useAppSelector((state) => state.settings.language);
  return (
    <>
      <Section title={settings.units}>
        <Segmented
          label={settings.units}
          values={UNITS}
          value={unit}
          nameOf={(value) => settings.unitNames[value]}
          onChange={(value) => dispatch(distanceUnitChosen(value))}
        />
      </Section>
      <Section title={settings.language}>
        <Segmented
          label={settings.language}
          values={LANGUAGES}
          value={language}
          nameOf={(value) => settings.languageNames[value]}
          onChange={(value) => dispatch(languageChosen(value))}
        />
      </Section>
    </>
  );
}

interface Props {
  title: string;
  lead: string;
  notes: readonly string[];
}

function Notes({ title, lead, notes }: Props) {
  return (
    <Section title={title}>
      <Text variant="strong">{lead}</Text>
      {notes.map((note) => (
        <Text key={note} variant="small">
          {note}
        </Text>
      ))}
    </Section>
  );
}
