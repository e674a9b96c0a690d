import type { ReactElement } from 'react';
import { G } from 'react-native-svg';
import { BADGE_COLORS } from '../../../constants';
import { useTranslation } from '../../../contexts';
import { useBadgeWording } from '../../../hooks';
import { milestoneFor, type Badge } from '../../../rules';
import { Confetti, Night, Rays } from '../emblem/Backdrop';
import { EmblemArt } from '../emblem/EmblemArt';
import {
  Figures,
  FittedText,
  PictureFrame,
  type PictureProps,
} from './PictureFrame';

/** All that the picture tells of the user: no name and no place. */
export interface Achievement {
  badge: Badge;
  givenCount: number;
  co2Kg: number;
}

export function BadgePicture({
  badge,
  givenCount,
  co2Kg,
  ...frame
}: Achievement & PictureProps): ReactElement {
  const { t } = useTranslation();

  const { badgeName, giftsFigure, co2Figure } = useBadgeWording();
  const accent = BADGE_COLORS[badge].ink.dark;
  return (
    <PictureFrame {...frame}>
      <G transform="translate(0 114)">
        <Night badge={badge} />
        <Rays badge={badge} />
        <G transform="scale(1.05 1)">
          <Confetti badge={badge} />
        </G>
        <G transform="scale(1.4)">
          <EmblemArt badge={badge} milestone={milestoneFor(givenCount)} />
        </G>
      </G>
      <FittedText
        y={228}
        size={14}
        fill={accent}
        text={t('badges.share.eyebrow')}
      />
      <FittedText y={264} size={36} strong text={badgeName(badge)} />
      <Figures
        y={284}
        accent={accent}
        figures={[giftsFigure(givenCount), co2Figure(co2Kg)]}
      />
    </PictureFrame>
  );
}
