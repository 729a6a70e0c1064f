import { useNavigation } from '@react-navigation/native';
import { MAX_SHORTLIST } from '@sunny/links';
import type { Terrace } from '@sunny/terraces';
import { useEffect, useEffectEvent } from 'react';
import useLatestCallback from 'use-latest-callback';
import { Button, IconButton } from '../../components/controls/Button';
import { EmptyState } from '../../components/controls/EmptyState';
import { Text } from '../../components/controls/Text';
import { Sheet } from '../../components/Sheet';
import { MissingRow } from '../../components/TerraceList/MissingRow';
import { useStrings } from '../../contexts/LanguageContext';
import { useUndoToast } from '../../hooks/useUndoToast';
import { useRouteTime } from '../../hooks/useRouteTime';
import { useShare } from '../../hooks/useShare';
import { useEditShortlist, useShortlist } from '../../hooks/useShortlist';
import { filtersChanged } from '../../store/filtersSlice';
import { useAppDispatch } from '../../store/hooks';
import { latestIdOf, shortlistReceived } from '../../store/shortlistSlice';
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
  const showUndoToast = useUndoToast();
  const share = useShare();
  const own = useShortlist();
  const edit = useEditShortlist();
  const receivedIds = params?.terraceIds;
  const { terraces, ids, unlisted } = useShortlist(receivedIds);
  useRouteTime(params);
  useShowOnMap(terraces, receivedIds);

  const linkedMode = receivedIds && (params.mode ?? 'sun');
  useEffect(() => {
    if (linkedMode) dispatch(filtersChanged({ mode: linkedMode }));
  }, [dispatch, linkedMode]);

  // Keeping it a second time would leave Undo with nothing but the same list to bring back.
  const isKept = own.ids.join() === ids.join();
  const send = () => share(terraces);

  const [first] = terraces;
  const footer = first && (
    <>
      {receivedIds ? (
        <Button
          kind="other"
          label={isKept ? words.kept : words.keep}
          isDisabled={isKept}
          onPress={() => showUndoToast(words.replaced, { undo: edit.replace(terraces) })}
        />
      ) : (
        <Button
          kind="other"
          label={words.clear}
          onPress={() => showUndoToast(words.cleared, { undo: edit.replace([]) })}
        />
      )}
      <Button icon="share" label={words.send} onPress={send} />
    </>
  );
  const remove = useLatestCallback(({ id, name }: Pick<Terrace, 'id' | 'name'>) =>
    showUndoToast(favourites.removed(name), { undo: edit.remove(id) }),
  );
  const ownUnlisted = (receivedIds ? [] : unlisted).map((item) => ({
    id: latestIdOf(item),
    name: 'name' in item ? item.name : words.nameless,
  }));
  const browse = {
    label: words.browse,
    onPress: () => navigation.navigate('List', undefined, { pop: true }),
  };
  return (
    <Sheet title={receivedIds ? words.received : words.title} footer={footer}>
      {first ? (
        <Comparison place={first} terraces={terraces} onRemove={receivedIds ? undefined : remove} />
      ) : (
        ownUnlisted.length === 0 && (
          <EmptyState
            icon="shortlist"
            title={receivedIds ? words.allUnlisted : words.empty}
            hint={words.emptyHint(MAX_SHORTLIST)}
            actions={[browse]}
          />
        )
      )}
      {ownUnlisted.map((item) => (
        <MissingRow
          key={item.id}
          terraceId={item.id}
          name={item.name}
          button={
            <IconButton
              icon="close"
              tone="quietText"
              label={favourites.removeNamed(item.name)}
              onPress={() => remove(item)}
            />
          }
        />
      ))}
      {first && receivedIds && unlisted.length > 0 && (
        <Text variant="small" tone="quietText">
          {words.unlisted(unlisted.length)}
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
