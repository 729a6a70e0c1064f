import { useNavigation } from '@react-navigation/native';
import { MAX_SHORTLIST } from '@sunny/links';
import { type Terrace } from '@sunny/terraces';
import { useEffect, useEffectEvent } from 'react';
import { Button } from '../../components/controls/Button';
import { EmptyState } from '../../components/controls/EmptyState';
import { Text } from '../../components/controls/Text';
import { Sheet } from '../../components/Sheet';
import { useStrings } from '../../contexts/LanguageContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useRouteTime } from '../../hooks/useRouteTime';
import { useShare } from '../../hooks/useShare';
import { useShortlist } from '../../hooks/useShortlist';
import { filtersChanged } from '../../store/filtersSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { shortlistChanged, shortlistReceived } from '../../store/shortlistSlice';
import { mapSentToAll } from '../../store/viewSlice';
import type { StackRoutes } from '../../types/routes';
import { Comparison } from './Comparison';

/** The user's own shortlist, or the one in a link, which leaves their own as it is. */
export function ShortlistPage({
  route: { params },
}: {
  route: { params?: StackRoutes['Shortlist'] };
}) {
  const { shortlist: words, favourites } = useStrings();
  const navigation = useNavigation();
  const dispatch = useAppDispatch();
  const showToast = useShowToast();
  const share = useShare();
  const mode = useAppSelector((state) => state.filters.mode);
  const ownIds = useAppSelector((state) => state.shortlist.ids);
  const receivedIds = params?.terraceIds;
  const { terraces, ids, unlistedCount } = useShortlist(receivedIds);
  useRouteTime(params);
  useShowOnMap(terraces, receivedIds);

  const linkedMode = receivedIds && (params.mode ?? 'sun');
  useEffect(() => {
    if (linkedMode) dispatch(filtersChanged({ mode: linkedMode }));
  }, [dispatch, linkedMode]);

  function replaceOwn(newIds: string[], text: string) {
    dispatch(shortlistChanged(newIds));
    const undo = { label: favourites.undo, onPress: () => dispatch(shortlistChanged(ownIds)) };
    showToast({ text, action: undo });
  }
  const send = () =>
    share(terraces, (atMs) => ({
      page: 'shortlist',
      terraceIds: ids,
      atMs,
      ...(mode === 'shade' && { mode }),
    }));

  const [first] = terraces;
  const footer = first && (
    <>
      {receivedIds ? (
        <Button kind="other" label={words.keep} onPress={() => replaceOwn(ids, words.replaced)} />
      ) : (
        <Button kind="other" label={words.clear} onPress={() => replaceOwn([], words.cleared)} />
      )}
      <Button icon="share" label={words.send} onPress={send} />
    </>
  );
  const remove = ({ id, name }: Terrace) =>
    replaceOwn(
      ids.filter((each) => each !== id),
      favourites.removed(name),
    );
  const browse = {
    label: words.browse,
    onPress: () => navigation.navigate('List', undefined, { pop: true }),
  };
  return (
    <Sheet title={receivedIds ? words.received : words.title} footer={footer}>
      {first ? (
        <Comparison place={first} terraces={terraces} onRemove={receivedIds ? undefined : remove} />
      ) : (
        <EmptyState
          icon="shortlist"
          title={receivedIds ? words.allUnlisted : words.empty}
          hint={words.emptyHint(MAX_SHORTLIST)}
          actions={[browse]}
        />
      )}
      {first && unlistedCount > 0 && (
        <Text variant="small" tone="quietText">
          {words.unlisted(unlistedCount)}
        </Text>
      )}
    </Sheet>
  );
}

/** Marks a received list on the map while it is open, and brings all of the list into view. */
function useShowOnMap(terraces: Terrace[], receivedIds: readonly string[] | undefined) {
  const dispatch = useAppDispatch();

  useEffect(() => {
    if (!receivedIds) return;
    dispatch(shortlistReceived(receivedIds));
    return () => void dispatch(shortlistReceived(null));
  }, [dispatch, receivedIds]);

  const show = useEffectEvent(() => {
    if (terraces.length > 0) dispatch(mapSentToAll(terraces));
  });
  const key = terraces.map(({ id }) => id).join();
  useEffect(() => show(), [key]);
}
