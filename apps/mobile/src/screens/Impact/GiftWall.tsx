import { faGift } from '@fortawesome/free-solid-svg-icons/faGift';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Notice } from '@item-sharing/shared/components';
import { useLanguage } from '@item-sharing/shared/contexts';
import type { PagedQuery } from '@item-sharing/shared/hooks';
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

/** A recycled row is given one of the same build, so that no emblem is drawn while scrolling past plain gifts. */
const buildOf = ({ number, thanks }: WallGift): string =>
  `${NOTABLE_GIFTS.includes(number)} ${Boolean(thanks?.note)}`;

/** Every gift, by month, latest first. */
export function GiftWall({ query, factors }: Props): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const formats = useMemo(
    () => ({
      month: new Intl.DateTimeFormat(language, {
        month: 'long',
        year: 'numeric',
      }),
      day: new Intl.DateTimeFormat(language, {
        day: 'numeric',
        month: 'short',
      }),
    }),
    [language],
  );
  const monthOf = (gift: WallGift | undefined): string | undefined =>
    gift &&
    formats.month
      .format(new Date(gift.givenAt))
      .replace(/^./, initial => initial.toUpperCase());

  return (
    <ScreenFrame>
      <PagedList
        query={query}
        getItemType={buildOf}
        empty={<Notice icon={faGift} title={t('badges.progress.invite')} />}
        renderItem={({ item, index }) => {
          const month = monthOf(item);
          const isFirst = month !== monthOf(query.data?.[index - 1]);
          return (
            <GiftRow
              gift={item}
              month={isFirst ? month : undefined}
              day={formats.day.format(new Date(item.givenAt))}
              co2Kg={impactOf([item], factors).co2Kg}
            />
          );
        }}
      />
    </ScreenFrame>
  );
}
