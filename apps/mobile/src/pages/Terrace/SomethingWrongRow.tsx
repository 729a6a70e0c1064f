import { useNavigation } from '@react-navigation/native';
import type { Terrace } from '@sunny/terraces';
import { Row } from '../../components/controls/Row';
import { useStrings } from '../../contexts/LanguageContext';
import { useCorrectionOf } from '../../hooks/useCorrections';
import { describeSetAside } from '../../i18n/describeChange';

/** Says where the pin's place comes from, and leads to the ways to put it right. */
export function SomethingWrongRow({ terrace: { id, position } }: { terrace: Terrace }) {
  const strings = useStrings();
  const { changes: words } = strings;
  const navigation = useNavigation();
  const own = useCorrectionOf(id);
  const origin =
    own?.standing === 'active'
      ? words[own.listed ? 'placedByYou' : 'addedByYou']
      : position && strings.terrace.position[position];
  return (
    <Row
      icon="edit"
      label={words.somethingWrong}
      detail={(own && describeSetAside(own, strings)) ?? origin}
      onPress={() => navigation.navigate('SomethingWrong', { terraceId: id })}
    />
  );
}
