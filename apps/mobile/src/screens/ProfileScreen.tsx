import { faGear } from '@fortawesome/free-solid-svg-icons/faGear';
import { useNavigation } from '@react-navigation/native';
import { useCallback, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  IconButton,
  OfflineBanner,
  TabStrip,
} from '@item-sharing/shared/components';
import { ItemRow } from '@item-sharing/shared/components/items';
import { SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useIsPainted, useRefreshItems } from '@item-sharing/shared/hooks';
import { useCollectedItems, useOwnItems } from './Profile/useItemLists';
import {
  isGone,
  type FeedSort,
  type ItemState,
} from '@item-sharing/shared/rules';
import type { ListedItem } from '@item-sharing/shared/schemas';
import { PagedList } from '../components/PagedList';
import { PickupList } from '../components/pickup/PickupList';
import { SuspensionNotice } from '../components/safety/SuspensionNotice';
import { PageTitle, ScreenFrame } from '../components/ScreenFrame';
import { CollectedRow } from './Profile/CollectedRow';
import {
  EmptyList,
  PROFILE_LISTS,
  type ProfileList,
} from './Profile/EmptyList';
import { FavouriteSort } from './Profile/FavouriteSort';
import { GoneFavourite } from './Profile/GoneFavourite';
import { Identity } from './Profile/Identity';
import { ModerationButton } from './Profile/ModerationButton';
import { RecordCard } from './Profile/RecordCard';
import { StateFilter } from './Profile/StateFilter';
import { useFavourites } from './Profile/useFavourites';

export function ProfileScreen(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const refreshItems = useRefreshItems();
  const [list, setList] = useState<ProfileList>('own');
  const [state, setState] = useState<ItemState>();
  const [sort, setSort] = useState<FeedSort>('newest');
  // The other two load once the screen shows, so that their tabs open at once, and offline too.
  const isPainted = useIsPainted();
  const query = {
    own: useOwnItems(state),
    favourites: useFavourites(sort, isPainted),
    collected: useCollectedItems(isPainted),
  }[list];
  const isFiltered = list === 'own' && state !== undefined;
  const hasOwnItems = list === 'own' && query.data?.length !== 0;

  const open = useCallback(
    (item: Pick<ListedItem, 'id'>) =>
      navigation.navigate('ItemDetail', { itemId: item.id }),
    [navigation],
  );
  const renderRow = ({ item }: { item: ListedItem }): ReactElement => {
    if (list === 'collected')
      return <CollectedRow item={item} onPress={open} />;
    const row = <ItemRow item={item} onPress={open} showState />;
    return list === 'favourites' && isGone(item) ? (
      <GoneFavourite key={item.id} itemId={item.id}>
        {row}
      </GoneFavourite>
    ) : (
      row
    );
  };

  return (
    <ScreenFrame>
      <OfflineBanner error={query.error} />
      <PagedList
        query={query}
        onPull={refreshItems}
        renderItem={renderRow}
        empty={
          <EmptyList
            list={list}
            onShowAll={isFiltered ? () => setState(undefined) : undefined}
          />
        }
        ListHeaderComponent={
          <>
            <View style={styles.summary}>
              <PageTitle title={t('common.tabs.profile')}>
                <ModerationButton />
                <IconButton
                  icon={faGear}
                  label={t('common.screens.settings')}
                  onPress={() => navigation.navigate('Settings')}
                />
              </PageTitle>
              <Identity />
              <SuspensionNotice />
              <PickupList />
              <RecordCard />
            </View>
            <TabStrip
              tabs={PROFILE_LISTS.map(value => ({
                value,
                label: t(`profile.tabs.${value}`),
              }))}
              value={list}
              onChange={setList}
            />
            {list === 'favourites' && query.data?.length !== 0 && (
              <FavouriteSort value={sort} onChange={setSort} />
            )}
            {(isFiltered || hasOwnItems) && (
              <StateFilter value={state} onChange={setState} />
            )}
          </>
        }
      />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  summary: { gap: SPACE.gap, padding: SPACE.gutter, paddingTop: SPACE.tight },
});
