import {
  CommonActions,
  findFocusedRoute,
  type InitialState,
  type LinkingOptions,
  type NavigationContainerRef,
} from '@react-navigation/native';
import { formatLink, parseLink, type Link } from '@sunny/links';
import debounce from 'lodash.debounce';
import { Linking } from 'react-native';
import { isSpotId } from '../store/spotsSlice';
import type { AppStore } from '../store/store';
import { plannedMs } from '../store/timeChoice';
import { nowChosen } from '../store/viewSlice';
import type { StackRoutes, TabRoutes } from '../types/routes';
import { linkBase, withFragment } from './linkBase';

const ROUTE_OF_PAGE = {
  map: 'Map',
  favourites: 'Favourites',
  settings: 'Settings',
  nearby: 'Nearby',
  list: 'List',
  filters: 'Filters',
  terrace: 'Terrace',
  shortlist: 'Shortlist',
  spot: 'Spot',
  own: 'Map',
  add: 'AddTerrace',
  changes: 'Changes',
  send: 'Send',
  improve: 'Improve',
  review: 'Review',
  wrong: 'SomethingWrong',
  move: 'MoveSeat',
} as const;

const PLAIN_PAGES = [
  'favourites',
  'settings',
  'nearby',
  'list',
  'filters',
  'add',
  'changes',
  'send',
  'improve',
] as const;

const tabsAt = (name: keyof TabRoutes) => ({ name: 'Tabs', state: { routes: [{ name }] } });

/** Every page opens on top of the map, so that Back has somewhere to go. */
export function stateOfLink({ page, ...fields }: Link) {
  const name = ROUTE_OF_PAGE[page];
  if (name === 'Map' || name === 'Favourites' || name === 'Settings') {
    return { routes: [tabsAt(name)] };
  }
  const params = { ...fields, isLinked: true };
  const isOverTerrace = page === 'wrong' || page === 'move';
  const terrace = isOverTerrace ? [{ name: 'Terrace', params }] : [];
  return { routes: [tabsAt('Map'), ...terrace, { name, params }] };
}

/** A spot's address opens the last spot of this tab, and anywhere else the map. */
function withOwnSpot(link: Link, store: AppStore): Link {
  const terraceId = link.page === 'own' && Object.keys(store.getState().spots).at(-1);
  return terraceId ? { page: 'terrace', terraceId } : link;
}

/** The user's own spots are their location, so their pages all have the same address. */
function linkOfState(state: InitialState): Link {
  const route = findFocusedRoute(state);
  if (route?.name === 'Terrace') {
    const { terraceId, atMs } = route.params as StackRoutes['Terrace'];
    if (isSpotId(terraceId)) return { page: 'own' };
    return { page: 'terrace', terraceId, atMs: atMs ?? undefined };
  }
  if (route?.name === 'SomethingWrong' || route?.name === 'MoveSeat') {
    const { terraceId } = route.params as StackRoutes['MoveSeat'];
    return { page: route.name === 'MoveSeat' ? 'move' : 'wrong', terraceId };
  }
  if (route?.name === 'Review') {
    // A file cannot stand in an address, so a reload shows what was kept of it.
    const params = route.params as StackRoutes['Review'];
    return 'payload' in params ? { page: 'review', payload: params.payload } : { page: 'changes' };
  }
  if (route?.name === 'NameSpot') return { page: 'own' };
  if (route?.name === 'Shortlist') {
    const { terraceIds, mode, atMs } = (route.params as StackRoutes['Shortlist']) ?? {};
    return { page: 'shortlist', terraceIds, mode, atMs: atMs ?? undefined };
  }
  return { page: PLAIN_PAGES.find((page) => ROUTE_OF_PAGE[page] === route?.name) ?? 'map' };
}

/** Pages live in the query, so that any static host can serve them under any path. */
export const createLinking = (store: AppStore): LinkingOptions<StackRoutes> => ({
  // The system hands over only the https links of the site that the app is associated with.
  prefixes: ['sunnyterraces://', 'https://'],
  // React Navigation's own gives up after 150 ms, which a cold start from the widget can exceed.
  getInitialURL: () => Linking.getInitialURL(),
  subscribe(open) {
    const subscription = Linking.addEventListener('url', ({ url }) => {
      // The widget shows now, so its link must not open at a time that was left on the slider.
      store.dispatch(nowChosen());
      open(url);
    });
    return () => subscription.remove();
  },
  getStateFromPath: (path) => stateOfLink(withOwnSpot(parseLink(withFragment(path)), store)),
  getPathFromState: (state) => formatLink(linkBase(), linkOfState(state)),
});

const TIMED_ROUTES = ['Terrace', 'Shortlist'];
/** Safari refuses more than 100 changes of address in 10 seconds. */
const PAUSE_MS = 250;

/**
 * Keeps the chosen time in the route of the last page that has one, and so in the address and in
 * the history. Returns an unsubscribe function.
 */
export function keepTimeInRoute(store: AppStore, navigation: NavigationContainerRef<StackRoutes>) {
  let atMs = plannedMs(store.getState().view);
  // Over the bare map a step has nothing to write, until a page opens.
  let mayHaveRoute = true;
  const stopWatching = navigation.addListener('state', () => (mayHaveRoute = true));
  const write = debounce(() => {
    if (!navigation.isReady()) return;
    const { key, routes = [] } = navigation.getRootState() ?? {};
    const route = routes.findLast(({ name }) => TIMED_ROUTES.includes(name));
    mayHaveRoute = route !== undefined;
    const written = (route?.params as StackRoutes['Shortlist'])?.atMs;
    if (!route || written === atMs) return;
    navigation.dispatch({ ...CommonActions.setParams({ atMs }), source: route.key, target: key });
  }, PAUSE_MS);
  const unsubscribe = store.subscribe(() => {
    const chosenMs = plannedMs(store.getState().view);
    if (chosenMs === atMs) return;
    atMs = chosenMs;
    if (mayHaveRoute) write();
  });
  return () => {
    unsubscribe();
    stopWatching();
    write.cancel();
  };
}
