import { Suspense, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useLocation } from '../../contexts/LocationContext';
import { useLocationRemedy } from '../../hooks/useLocationRemedy';
import { useAppSelector } from '../../store/hooks';
import { space } from '../../theme/tokens';
import { Notice } from '../controls/Notice';
import { DatasetWaitingNotice } from '../DatasetWaiting';
import { ShortlistPill } from '../ShortlistButton';
import { NoDataSign } from '../TerraceList/emptyStates';
import { CloudBadge, ShadeOffer } from '../Weather';
import { ShadowsButton } from './ShadowsButton';
import { SpotButton } from './SpotButton';

/** The location banner, the cloud badge and the map's switches. A short screen fits the banner or the others. */
export function MapSigns() {
  const strings = useStrings();
  const { isShort } = useLayout();
  const place = useAppSelector((state) => state.view.mapCenter);
  const { status } = useLocation();
  const { hint, action } = useLocationRemedy();
  const [isDismissed, setIsDismissed] = useState(false);
  const hasBanner = status === 'denied' && !isDismissed;
  return (
    <>
      {hasBanner && (
        <Notice
          text={`${strings.location.denied}. ${hint}`}
          action={action}
          onDismiss={() => setIsDismissed(true)}
        />
      )}
      <Suspense fallback={<DatasetWaitingNotice />}>
        <NoDataSign />
      </Suspense>
      <ShortlistPill />
      {!(hasBanner && isShort) && (
        <View style={styles.sky}>
          <View style={styles.weather}>
            <CloudBadge place={place} />
            <ShadeOffer isFloating place={place} />
          </View>
          <View style={[styles.corner, !isShort && styles.upright]}>
            <SpotButton />
            <ShadowsButton />
          </View>
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  sky: { flexDirection: 'row', alignItems: 'flex-start', gap: space.sm, pointerEvents: 'box-none' },
  weather: { flexShrink: 1, pointerEvents: 'box-none' },
  corner: { flexDirection: 'row', gap: space.sm, marginLeft: 'auto', pointerEvents: 'box-none' },
  upright: { flexDirection: 'column' },
});
