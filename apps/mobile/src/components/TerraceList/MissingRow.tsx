import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useWhyMissing } from '../../hooks/useTerrace';
import { space, TOUCH_SIZE } from '../../theme/tokens';
import { Text } from '../controls/Text';
import { RowFrame } from './TerraceRow';

interface Props {
  terraceId: string;
  name: string;
  button: ReactNode;
}

/** Something that the user has kept and the app can no longer show, with the reason. */
export function MissingRow({ terraceId, name, button }: Props) {
  const { terrace: words } = useStrings();
  const reason = useWhyMissing(terraceId) ?? words.gone;
  return (
    <RowFrame button={button}>
      <View style={styles.texts}>
        <Text variant="strong" tone="quietText" numberOfLines={2}>
          {name}
        </Text>
        <Text variant="small" tone="quietText">
          {reason}
        </Text>
      </View>
    </RowFrame>
  );
}

const styles = StyleSheet.create({
  texts: { paddingVertical: space.sm, paddingRight: TOUCH_SIZE },
});
