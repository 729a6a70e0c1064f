import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { appConfig } from '../../services/appConfig';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { photoChosen } from '../../store/settingsSlice';
import { radius, shadow, space } from '../../theme/tokens';
import { PHOTO_KINDS, type PhotoChoice } from '../../types/photo';
import { Button } from '../controls/Button';
import { Card } from '../controls/Card';
import { Chip } from '../controls/Chip';
import { Segmented } from '../controls/Segmented';
import { Text } from '../controls/Text';

export const FIRST_CHOICE: PhotoChoice = { kind: 'summer', onMap: false, inPicker: true };

/** Who serves the photo, and so sees what is looked at. */
export function providerOf(url: string): string {
  const host = /\/\/([^/]+)/.exec(url)?.[1] ?? url;
  return host.endsWith('.pdok.nl') ? 'PDOK' : host;
}

interface Props {
  where: 'onMap' | 'inPicker';
  /** Other switches, which stand before it. */
  children?: ReactNode;
}

/** Switches the aerial photo. The first time, it says who then sees the area, and asks. */
export function PhotoSwitch({ where, children }: Props) {
  const words = useStrings().map.photo;
  const { colors } = useTheme();
  const dispatch = useAppDispatch();
  const choice = useAppSelector(({ settings }) => settings.photo);
  const [isAsking, setIsAsking] = useState(false);
  if (!appConfig.photoUrl) return children;

  const isFloating = where === 'inPicker';
  const isOn = choice?.[where] ?? false;
  function choose(changes: Partial<PhotoChoice>) {
    setIsAsking(false);
    dispatch(photoChosen({ ...FIRST_CHOICE, ...choice, ...changes }));
  }

  if (isAsking) {
    const Frame = isFloating ? Card : View;
    return (
      <Frame role="alert" style={isFloating ? styles.floating : styles.inset}>
        <Text variant="small">{words.consent(providerOf(appConfig.photoUrl))}</Text>
        <View style={styles.row}>
          <Button kind="other" label={words.notNow} onPress={() => setIsAsking(false)} />
          <Button label={words.show} onPress={() => choose({ [where]: true })} />
        </View>
      </Frame>
    );
  }
  return (
    <View style={[styles.row, isFloating && styles.spread]}>
      {children}
      <Chip
        isFloating={isFloating}
        icon="photos"
        label={words.name}
        isOn={isOn}
        onPress={() => (choice ? choose({ [where]: !isOn }) : setIsAsking(true))}
      />
      {choice && isOn && (
        <View style={isFloating && [styles.kinds, { backgroundColor: colors.card }]}>
          <Segmented
            label={words.which}
            values={PHOTO_KINDS}
            value={choice.kind}
            nameOf={(kind) => words.kinds[kind]}
            onChange={(kind) => choose({ kind })}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.sm,
    pointerEvents: 'box-none',
  },
  spread: { justifyContent: 'space-between' },
  floating: { boxShadow: shadow.floating },
  inset: { gap: space.sm, paddingBottom: space.xs },
  kinds: { paddingHorizontal: space.xs, borderRadius: radius.pill, boxShadow: shadow.floating },
});
