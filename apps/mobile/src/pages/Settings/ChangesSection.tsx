import { Suspense } from 'react';
import { View } from 'react-native';
import { PlacingRows, TakeInRow, YourChangesRow } from '../../components/changeRows';
import { Section } from '../../components/controls/Card';
import { Text } from '../../components/controls/Text';
import { useStrings } from '../../contexts/LanguageContext';
import { appConfig } from '../../services/appConfig';
import { nameOfContact } from '../../services/share/changesDraft';

export function ChangesSection() {
  const { changes: words } = useStrings();
  const { contact } = appConfig;
  return (
    <Section title={words.section}>
      <View>
        {/* It waits for the whole dataset, which the rest of Settings need not. */}
        <Suspense>
          <YourChangesRow />
        </Suspense>
        <PlacingRows />
        <TakeInRow />
      </View>
      {contact && (
        <Text selectable variant="small" tone="quietText">
          {words.contact(nameOfContact(contact))}
        </Text>
      )}
    </Section>
  );
}
