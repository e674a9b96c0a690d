import { useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Chip, FrostedCard } from '@item-sharing/shared/components';
import {
  PICTURE_SIZE,
  YearPicture,
} from '@item-sharing/shared/components/badges/pictures';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useYearWording } from '@item-sharing/shared/hooks';
import { yearsInReview, type YearInReview } from '@item-sharing/shared/rules';
import type { ImpactSummary } from '@item-sharing/shared/schemas';
import { useCommunity } from '../../hooks/useCommunity';
import { usePictureShare } from '../../hooks/usePictureShare';
import { ShareButton } from './ShareButton';

/** This year or the last, as a picture to share. In January it opens on the year that has just ended. */
export function YearCard({
  summary,
}: {
  summary: ImpactSummary;
}): ReactElement | null {
  const { t } = useTranslation();
  const [year, setYear] = useState(() => {
    const now = new Date();
    return now.getFullYear() - (now.getMonth() === 0 ? 1 : 0);
  });
  const reviews = yearsInReview(summary);
  const review = reviews.find(one => one.year === year) ?? reviews[0];
  if (!review) return null;
  return (
    <FrostedCard title={t('impact.year.title')}>
      {reviews.length > 1 && (
        <View
          role="radiogroup"
          aria-label={t('impact.year.title')}
          style={styles.years}
        >
          {reviews.map(one => (
            <Chip
              key={one.year}
              role="radio"
              label={String(one.year)}
              selected={one === review}
              onPress={() => setYear(one.year)}
            />
          ))}
        </View>
      )}
      <SharedYear review={review} />
    </FrostedCard>
  );
}

function SharedYear({ review }: { review: YearInReview }): ReactElement {
  const { t } = useTranslation();
  const { figures, earned, top } = useYearWording(review);
  const community = useCommunity().data;
  const room = useWindowDimensions().width - 4 * SPACE.gutter;
  const share = usePictureShare(
    t('impact.year.fileName', { year: review.year }),
    frame => <YearPicture {...frame} review={review} />,
  );
  return (
    <>
      <View
        accessible
        role="img"
        aria-label={[
          review.year,
          ...figures.map(({ amount, caption }) => `${amount} ${caption}`),
          top,
          earned,
        ].join('. ')}
        style={styles.preview}
      >
        <YearPicture
          review={review}
          community={community}
          width={Math.min(PICTURE_SIZE.width, room)}
        />
      </View>
      <ShareButton label={t('impact.year.share')} share={share} />
    </>
  );
}

const styles = StyleSheet.create({
  years: { flexDirection: 'row', gap: SPACE.tight, marginVertical: -6 },
  preview: {
    alignSelf: 'center',
    borderRadius: CORNER.card,
    overflow: 'hidden',
  },
});
