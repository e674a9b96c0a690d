import type { ReactElement, Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import Svg, { G, Rect, Text } from 'react-native-svg';
import { ARTWORK, BADGE_COLORS } from '../../constants';
import { useLanguage } from '../../contexts';
import { formatNumber, type Badge } from '../../rules';
import { Confetti, Night, Rays } from './emblem/Backdrop';
import { EmblemArt } from './emblem/EmblemArt';
import { useBadgeWording } from '../../hooks';

/** In points: the 4:5 portrait that social apps show uncropped. */
export const PICTURE_SIZE = { width: 360, height: 450 } as const;

const EMBLEM_Y = 134;

// A browser draws the picture outside the page, where text would fall back to a serif.
const FONT =
  Platform.OS === 'web'
    ? '-apple-system, Segoe UI, Roboto, Helvetica, Arial, sans-serif'
    : undefined;

/** All that the picture tells: no name and no place. */
export interface Achievement {
  badge: Badge;
  givenCount: number;
  co2Kg: number;
}

export function BadgePicture({
  badge,
  givenCount,
  co2Kg,
  ref,
}: Achievement & { ref: Ref<Svg> }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { badgeName, kilograms } = useBadgeWording();
  const { width, height } = PICTURE_SIZE;
  const accent = BADGE_COLORS[badge].ink.dark;

  const figure = (x: number, amount: string, caption: string): ReactElement => (
    <G>
      <Text x={x} y={358} fontSize={25} fontWeight="700">
        {amount}
      </Text>
      <Text x={x} y={377} fontSize={12} fill={accent}>
        {caption}
      </Text>
    </G>
  );

  return (
    <Svg
      ref={ref}
      width={width}
      height={height}
      viewBox={`${-width / 2} 0 ${width} ${height}`}
    >
      <G transform={`translate(0 ${EMBLEM_Y})`}>
        <Night badge={badge} />
        <Rays badge={badge} />
        <G transform="scale(1.05 1.15)">
          <Confetti badge={badge} />
        </G>
        <G transform="scale(1.55)">
          <EmblemArt badge={badge} />
        </G>
      </G>
      <G fill={ARTWORK.onNight} fontFamily={FONT} textAnchor="middle">
        <Text y={261} fontSize={14} fill={accent}>
          {t('badges.share.eyebrow')}
        </Text>
        <Text y={299} fontSize={38} fontWeight="700">
          {badgeName(badge)}
        </Text>
        <Rect
          x={-160}
          y={324}
          width={320}
          height={70}
          rx={16}
          fillOpacity={0.09}
        />
        <Rect x={-0.5} y={338} width={1} height={42} fillOpacity={0.2} />
        {figure(
          -80,
          formatNumber(givenCount, language),
          t('badges.givenCaption', { count: givenCount }),
        )}
        {figure(80, kilograms(co2Kg), t('badges.share.co2'))}
        <Text y={426} fontSize={12} fontWeight="700" fillOpacity={0.75}>
          {t('common.appName')}
        </Text>
      </G>
    </Svg>
  );
}
