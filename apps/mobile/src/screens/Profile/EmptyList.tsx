import { faBoxOpen } from '@fortawesome/free-solid-svg-icons/faBoxOpen';
import { faHandHoldingHeart } from '@fortawesome/free-solid-svg-icons/faHandHoldingHeart';
import { faHeart } from '@fortawesome/free-solid-svg-icons/faHeart';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { ActionButton, Notice } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';

export const PROFILE_LISTS = ['own', 'favourites', 'collected'] as const;
export type ProfileList = (typeof PROFILE_LISTS)[number];

const ICONS = {
  own: faBoxOpen,
  favourites: faHeart,
  collected: faHandHoldingHeart,
};

interface Props {
  list: ProfileList;
  /** Given when a filter is what left the list empty. */
  onShowAll?: () => void;
}

export function EmptyList({ list, onShowAll }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  if (onShowAll) {
    return (
      <Notice icon={ICONS[list]} title={t('profile.empty.state.title')}>
        <ActionButton
          kind="outlined"
          label={t('profile.empty.state.action')}
          onPress={onShowAll}
        />
      </Notice>
    );
  }
  return (
    <Notice
      icon={ICONS[list]}
      title={t(`profile.empty.${list}.title`)}
      detail={t(`profile.empty.${list}.detail`)}
    >
      {/* With no item of their own, the card above already leads the user to Post. */}
      {list !== 'own' && (
        <ActionButton
          kind="outlined"
          label={t('profile.browse')}
          onPress={() => navigation.navigate('Tabs', { screen: 'Discover' })}
        />
      )}
    </Notice>
  );
}
