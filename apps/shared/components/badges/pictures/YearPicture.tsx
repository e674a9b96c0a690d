import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { G } from 'react-native-svg';
import { BADGE_COLORS } from '../../../constants';
import { useYearWording } from '../../../hooks';
import { milestoneFor, type YearInReview } from '../../../rules';
import { Confetti, Night, Rays } from '../emblem/Backdrop';
import { EmblemArt } from '../emblem/EmblemArt';
import { EMBLEM_SIDE } from '../emblem/outlines';
import { Figures, Line, PictureFrame, type PictureProps } from './PictureFrame';

const ROW = { y: 160, width: 330, largest: 128 };

/** Shows the badges that the year brought, or else the one that its giver wore. */
export function YearPicture({
  review,
  ...frame
}: { review: YearInReview } & PictureProps): ReactElement {
  const { t } = useTranslation();
  const { figures, earned, top } = useYearWording(review);
  const { year, badge, badgesEarned, countAtEnd } = review;
  const accent = BADGE_COLORS[badge].ink.dark;
  const shown = badgesEarned.length > 0 ? badgesEarned : [badge];
  // The highest is drawn largest.
  const shares = shown.map(one => (one === badge ? 1.45 : 1));
  const sum = (some: number[]): number => some.reduce((a, b) => a + b, 0);
  const unit = Math.min(ROW.largest / 1.45, ROW.width / sum(shares));

  return (
    <PictureFrame {...frame}>
      <G transform={`translate(0 ${ROW.y})`}>
        <Night badge={badge} />
        <Rays badge={badge} />
        {shown.length === 1 && (
          <G transform="translate(0 -30)">
            <Confetti badge={badge} />
          </G>
        )}
        {shown.map((one, index) => {
          const share = shares[index] ?? 1;
          const x = sum(shares.slice(0, index)) + (share - sum(shares)) / 2;
          return (
            <G
              key={one}
              transform={`translate(${unit * x} 0) scale(${(unit * share) / EMBLEM_SIDE})`}
            >
              <EmblemArt
                badge={one}
                milestone={one === badge ? milestoneFor(countAtEnd) : null}
              />
            </G>
          );
        })}
      </G>
      <Line y={38} size={14} fill={accent} text={t('impact.year.eyebrow')} />
      <Line y={82} size={46} strong text={String(year)} />
      <Line y={246} size={15} strong text={earned} />
      <Line y={267} size={13} fill={accent} text={top} />
      <Figures y={284} accent={accent} figures={figures} />
    </PictureFrame>
  );
}
