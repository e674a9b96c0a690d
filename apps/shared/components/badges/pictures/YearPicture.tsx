import type { ReactElement } from 'react';
import { G } from 'react-native-svg';
import { BADGE_COLORS } from '../../../constants';
import { useTranslation } from '../../../contexts';
import { useYearWording } from '../../../hooks';
import { milestoneFor, type YearInReview } from '../../../rules';
import { Confetti, Night, Rays } from '../emblem/Backdrop';
import { EmblemArt } from '../emblem/EmblemArt';
import { EMBLEM_SIDE } from '../emblem/outlines';
import {
  Figures,
  FittedText,
  PictureFrame,
  type PictureProps,
} from './PictureFrame';

const ROW = { y: 160, width: 330, largest: 128 };
/** How much larger the highest badge is drawn, at the row's end. */
const HIGHEST = 1.45;

/** Shows the badges that the year brought, or else the one that the giver already had. */
export function YearPicture({
  review,
  ...frame
}: { review: YearInReview } & PictureProps): ReactElement {
  const { t } = useTranslation();
  const { figures, earned, top } = useYearWording(review);
  const { year, badge, badgesEarned, countAtEnd } = review;
  const accent = BADGE_COLORS[badge].ink.dark;
  const shown = badgesEarned.length > 0 ? badgesEarned : [badge];
  const unit = Math.min(
    ROW.largest / HIGHEST,
    ROW.width / (shown.length - 1 + HIGHEST),
  );
  const highestX = (unit * (shown.length - 1)) / 2;
  const place = (x: number, side: number): string =>
    `translate(${x} 0) scale(${side / EMBLEM_SIDE})`;

  return (
    <PictureFrame {...frame}>
      <G transform={`translate(${highestX} ${ROW.y})`}>
        <Night badge={badge} />
        <Rays badge={badge} />
        {shown.length === 1 && (
          <G transform="translate(0 -30)">
            <Confetti badge={badge} />
          </G>
        )}
        {shown.slice(0, -1).map((lower, index, { length }) => (
          <G
            key={lower}
            transform={place(unit * (index - length + (1 - HIGHEST) / 2), unit)}
          >
            <EmblemArt badge={lower} milestone={null} />
          </G>
        ))}
        <G transform={place(0, unit * HIGHEST)}>
          <EmblemArt badge={badge} milestone={milestoneFor(countAtEnd)} />
        </G>
      </G>
      <FittedText
        y={38}
        size={14}
        fill={accent}
        text={t('impact.year.eyebrow')}
      />
      <FittedText y={82} size={46} strong text={String(year)} />
      <FittedText y={246} size={15} strong text={earned} />
      <FittedText y={267} size={13} fill={accent} text={top} />
      <Figures y={284} accent={accent} figures={figures} />
    </PictureFrame>
  );
}
