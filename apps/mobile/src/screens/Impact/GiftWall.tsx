import { faGift } from '@fortawesome/free-solid-svg-icons/faGift';
import type { ReactElement } from 'react';
import { Notice } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useDateFormat, type PagedQuery } from '@item-sharing/shared/hooks';
import {
  impactOf,
  NOTABLE_GIFTS,
  type ImpactFactor,
} from '@item-sharing/shared/rules';
import type { WallGift } from '@item-sharing/shared/schemas';
import { PagedList } from '../../components/PagedList';
import { ScreenFrame } from '../../components/ScreenFrame';
import { GiftRow } from './GiftRow';

interface Props {
  query: PagedQuery<WallGift>;
  factors: ImpactFactor[];
}

/** The list recycles a row only for a gift of the same type, so scrolling past plain gifts draws no emblem. */
const itemTypeOf = ({ number, thanks }: WallGift): string =>
  `${NOTABLE_GIFTS.includes(number)} ${Boolean(thanks?.note)}`;

/** Every gift, by month, latest first. */
export function GiftWall({ query, factors }: Props): ReactElement {
  const { t } = useTranslation();
  const formatDate = useDateFormat();
  const monthOf = (gift: WallGift | undefined): string | undefined =>
    gift &&
    formatDate(gift.givenAt, 'month').replace(/^./, initial =>
      initial.toUpperCase(),
    );

  return (
    <ScreenFrame>
      <PagedList
        query={query}
        getItemType={itemTypeOf}
        empty={<Notice icon={faGift} title={t('badges.progress.invite')} />}
        renderItem={({ item, index }) => {
          const month = monthOf(item);
          const isFirst = month !== monthOf(query.data?.[index - 1]);
          return (
            <GiftRow
              gift={item}
              month={isFirst ? month : undefined}
              day={formatDate(item.givenAt, 'day')}
              co2Kg={impactOf([item], factors).co2Kg}
            />
          );
        }}
      />
    </ScreenFrame>
  );
}
