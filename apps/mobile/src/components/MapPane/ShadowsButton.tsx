import { useStrings } from '../../contexts/LanguageContext';
import { useShadowTiles } from '../../contexts/ShadowTilesContext';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { shadowsSwitched } from '../../store/settingsSlice';
import { IconButton } from '../controls/Button';
import { DETAIL_FROM_ZOOM } from '../TerraceMap/view';

/** Switches the map's shadows. It is there wherever they could show. */
export function ShadowsButton() {
  const { shade } = useStrings().map;
  const dispatch = useAppDispatch();
  const hasTiles = useShadowTiles() !== null;
  const isNear = useAppSelector(({ view }) => view.zoom >= DETAIL_FROM_ZOOM);
  const isOn = useAppSelector(({ settings }) => settings.showsShadows);
  if (!hasTiles || !isNear) return null;
  return (
    <IconButton
      isFloating
      icon="shadows"
      label={isOn ? shade.hide : shade.show}
      fill={isOn ? 'shade' : undefined}
      onPress={() => dispatch(shadowsSwitched(!isOn))}
    />
  );
}
