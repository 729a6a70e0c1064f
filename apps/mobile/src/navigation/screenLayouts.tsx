import { useIsFocused, type NavigationState, type Route } from '@react-navigation/native';
import { Fragment, Suspense, type ReactNode } from 'react';
import { Layer } from '../components/controls/Layer';
import { WholeScreen } from '../components/controls/Page';
import { DatasetWaiting } from '../components/DatasetWaiting';
import { Sheet } from '../components/Sheet';
import { useDatasetWait } from '../contexts/DatasetContext';
import { useStrings } from '../contexts/LanguageContext';
import { useLayout } from '../contexts/LayoutContext';
import { useAppSelector } from '../store/hooks';

interface ScreenFrameProps {
  route: Route<string>;
  children: ReactNode;
}

/** Hides a page that is not in front. */
function ScreenFrame({ route, takesFocus, children }: ScreenFrameProps & { takesFocus?: boolean }) {
  const isCovered = !useIsFocused();
  // Each tap on a pin adds a terrace, and its page has no state that is worth keeping.
  const isDropped = isCovered && route.name === 'Terrace';
  return (
    <Layer isHidden={isCovered} takesFocus={takesFocus}>
      <Suspense fallback={<Loading isSheet={takesFocus} />}>{!isDropped && children}</Suspense>
    </Layer>
  );
}

/** Stands in for a page until the terraces that it needs have arrived. */
function Loading({ isSheet = false }) {
  const { appName } = useStrings();
  const busy = <DatasetWaiting {...useDatasetWait()} />;
  return isSheet ? <Sheet title={appName}>{busy}</Sheet> : <WholeScreen>{busy}</WholeScreen>;
}

export const tabScreenLayout = (props: ScreenFrameProps) => <ScreenFrame {...props} />;
export const stackScreenLayout = (props: ScreenFrameProps) => (
  <ScreenFrame {...props} takesFocus={props.route.name !== 'Tabs'} />
);

interface StackLayoutProps {
  state: NavigationState;
  descriptors: Record<string, { render: () => ReactNode }>;
  children: ReactNode;
}

/**
 * Over the map the stack's screens are drawn as they are, since the native stack would take every
 * touch that is meant for the map. In the panel, it draws them.
 */
function StackLayout({ state, descriptors, children }: StackLayoutProps) {
  const isOverMap = useLayout().map === 'page';
  const isSearching = useAppSelector(({ cover }) => cover.isSearching);
  if (!isOverMap) return children;
  return (
    <Layer isHidden={isSearching}>
      {state.routes.map(({ key }) => (
        <Fragment key={key}>{descriptors[key]?.render()}</Fragment>
      ))}
    </Layer>
  );
}

export const stackLayout = (props: StackLayoutProps) => <StackLayout {...props} />;
