import { faBinoculars } from '@fortawesome/free-solid-svg-icons/faBinoculars';
import { useNavigation } from '@react-navigation/native';
import type { ComponentType, ReactElement, ReactNode } from 'react';
import { ActionButton, Notice } from '@item-sharing/shared/components';
import { SpokenText } from '@item-sharing/shared/components/distance';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import { useOrigin } from '@item-sharing/shared/contexts/LocationContext';
import {
  AREA_METRES,
  distanceMetres,
  isRough,
  publicPointOf,
  sectionReachMetres,
  smallestRadiusHolding,
  smallestSectionHolding,
  type Origin,
} from '@item-sharing/shared/rules';
import type { FeedLead } from '@item-sharing/shared/services';
import type { Browsing } from './useBrowsing';
import type { FeedViewProps } from './useFeed';

export interface EmptyFrameProps {
  detail: string | ReactElement;
  children: ReactNode;
}

interface Props extends FeedViewProps {
  /** Draws the reason and its button. */
  Frame?: ComponentType<EmptyFrameProps>;
}

/** An empty section leads somewhere: to the nearest match, else to fewer filters, else to posting. */
export function EmptyFeed({
  feed,
  browsing,
  onOpenFilters,
  Frame = NothingHere,
}: Props): ReactElement {
  const { t } = useTranslation();
  const origin = useOrigin();
  if (feed.lead && origin) {
    return (
      <Lead
        lead={feed.lead}
        origin={origin}
        browsing={browsing}
        Frame={Frame}
        onRefresh={() => void feed.refresh()}
      />
    );
  }

  const { section, categories, postedWithin, q } = browsing.filters;
  if (categories.length > 0 || postedWithin !== 'any' || q !== '') {
    const clear = (): void => {
      browsing.resetFilters();
      browsing.setTyped('');
    };
    return (
      <Frame detail={t('discover.empty.noMatch')}>
        <ActionButton label={t('discover.empty.clear')} onPress={clear} />
      </Frame>
    );
  }
  return (
    <Frame detail={t('discover.empty.beFirst')}>
      {section !== 'all' && (
        <ActionButton
          kind="outlined"
          label={t('discover.empty.widen')}
          onPress={onOpenFilters}
        />
      )}
    </Frame>
  );
}

interface LeadProps {
  lead: FeedLead;
  origin: Origin;
  browsing: Browsing;
  Frame: ComponentType<EmptyFrameProps>;
  onRefresh: () => void;
}

function Lead({
  lead,
  origin,
  browsing,
  Frame,
  onRefresh,
}: LeadProps): ReactElement {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const metres = distanceMetres(origin, publicPointOf(lead.item));
  const { text, spoken } = wording.distance(metres, isRough(origin));
  const isOld = browsing.section === 'recent' && !lead.suitsRecent;
  const sentence = isOld
    ? 'discover.empty.nothingNew'
    : 'discover.empty.nearest';

  const widenTo = (reach: number): string =>
    t('discover.empty.widenTo', { length: wording.length(reach).text });
  const wayThere = (): { label: string; onPress: () => void } => {
    const { radius, isRadiusOnly, filters } = browsing;
    const limit = sectionReachMetres(
      filters.section,
      radius.settledKm,
      filters.withinKm,
    );
    // The viewer may have walked up to the item since the list was made.
    if (!isOld && metres <= limit)
      return { label: t('discover.refresh'), onPress: onRefresh };

    const isSectionShort =
      isOld || metres > sectionReachMetres(filters.section, Infinity);
    const section = isSectionShort
      ? smallestSectionHolding(metres)
      : filters.section;
    const km = smallestRadiusHolding(metres);
    const isRadiusShort =
      (isRadiusOnly || section === 'recent') &&
      metres > radius.settledKm * 1000;
    if (isRadiusShort && km !== null) {
      const widen = (): void => {
        radius.set(km);
        browsing.change({ section });
      };
      return { label: widenTo(km * 1000), onPress: widen };
    }

    const holding = smallestSectionHolding(metres);
    const labels = {
      nearby: t('discover.empty.showNearby'),
      area: widenTo(AREA_METRES),
      all: t('discover.empty.widenToAll'),
    };
    return {
      label: labels[holding],
      onPress: () =>
        browsing.change({
          section: holding,
          isRadiusOnly: isRadiusOnly && !isRadiusShort,
        }),
    };
  };

  return (
    <Frame
      detail={
        <SpokenText
          text={t(sentence, { distance: text })}
          spoken={t(sentence, { distance: spoken })}
          tone="muted"
          centred
        />
      }
    >
      <ActionButton {...wayThere()} />
    </Frame>
  );
}

function NothingHere({ detail, children }: EmptyFrameProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Notice
      icon={faBinoculars}
      title={t('discover.empty.title')}
      detail={detail}
    >
      {children}
      <ActionButton
        kind="outlined"
        label={t('common.postItem')}
        onPress={() => navigation.navigate('Tabs', { screen: 'Post' })}
      />
    </Notice>
  );
}
