import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { Terrace } from '@sunny/terraces';
import { Platform } from 'react-native';
import { SeatPicker } from '../../components/SeatPicker';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useCorrection } from '../../hooks/useCorrection';
import { useTerrace } from '../../hooks/useTerrace';
import type { StackRoutes } from '../../types/routes';

export function MoveSeatPage({
  route,
  navigation,
}: NativeStackScreenProps<StackRoutes, 'MoveSeat'>) {
  const terrace = useTerrace(route.params.terraceId);
  return terrace && <MoveSeat terrace={terrace} onDone={navigation.goBack} />;
}

function MoveSeat({ terrace, onDone }: { terrace: Terrace; onDone: () => void }) {
  const { seats: words } = useStrings();
  const { isNarrow } = useLayout();
  const { applied, keep } = useCorrection(terrace);
  return (
    <SeatPicker
      title={words.whereTables}
      hint={words.moveToTables}
      confirmLabel={words.keep[isNarrow ? 'short' : Platform.OS === 'web' ? 'web' : 'phone']}
      start={terrace}
      pin={applied?.listed ?? terrace}
      onConfirm={(seat) => {
        onDone();
        keep(seat);
      }}
    />
  );
}
