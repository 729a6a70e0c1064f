import type { NavigatorScreenParams } from '@react-navigation/native';
import type { Reading } from '@sunny/changes';
import type { PageName } from '@sunny/links';

/** A file's changes, or why it gives none. */
export type FileReading = Reading | { problem: 'unreadable' | 'notUtf8' };

export type TabRoutes = {
  Map: undefined;
  Favourites: undefined;
  Settings: undefined;
};

/** The time of a page whose address holds one. It follows the chosen time. */
export type RouteTime = {
  /** Null is now. Without it, the chosen time stays. */
  atMs?: number | null;
  /** The page was opened by a link. */
  isLinked?: boolean;
};

export type StackRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  /** Each press of its button brings a new object, on which it reads the position again. */
  Nearby: object | undefined;
  List: undefined;
  Filters: undefined;
  /** A terrace of the dataset, or one of the user's own spots. */
  Terrace: RouteTime & { terraceId: string; pageName?: PageName };
  /** With `terraceIds`, the list that someone sent; without, the user's own. */
  Shortlist: (RouteTime & { terraceIds?: readonly string[]; mode?: 'shade' }) | undefined;
  SomethingWrong: { terraceId: string };
  MoveSeat: { terraceId: string };
  /** Starts in the middle of the map. */
  AddTerrace: undefined;
  Changes: undefined;
  Send: undefined;
  /** For the town in the middle of the map. */
  Improve: undefined;
  /** The changes in a link's fragment, or those of a file. */
  Review: { payload: string } | { reading: FileReading };
  /** Starts at this place, or in the middle of the map. */
  PickSpot: { lat: number; lon: number } | undefined;
  NameSpot: { terraceId: string };
  Spot: RouteTime & { lat: number; lon: number; name?: string; radiusM?: number };
};

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- React Navigation's way to type useNavigation
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type -- merged, so it cannot be an alias
    interface RootParamList extends StackRoutes {}
  }
}
