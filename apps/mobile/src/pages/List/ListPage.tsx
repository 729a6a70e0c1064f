import { Sheet } from '../../components/Sheet';
import { ShortlistLink } from '../../components/ShortlistButton';
import { AreaList } from '../../components/TerraceList/AreaList';
import { useStrings } from '../../contexts/LanguageContext';
import { useAppSelector } from '../../store/hooks';

export function ListPage() {
  const { lists } = useStrings();
  const mode = useAppSelector((state) => state.filters.mode);
  return (
    <Sheet isList title={lists.inViewTitle[mode]} actions={<ShortlistLink />}>
      <AreaList />
    </Sheet>
  );
}
