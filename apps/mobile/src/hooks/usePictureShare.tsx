import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type Svg from 'react-native-svg';
import {
  BadgePicture,
  PICTURE_SIZE,
  type Achievement,
  type PictureProps,
} from '@item-sharing/shared/components/badges/pictures';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useBadgeWording } from '@item-sharing/shared/hooks';
import { foldText } from '@item-sharing/shared/rules';
import { sharePicture } from '../platform/share';
import { captureSvg } from '../platform/svg-capture';
import { useCommunity } from './useCommunity';

export interface PictureShare {
  start: () => void;
  isBusy: boolean;
  error: string | undefined;
  /** Render this near the button: the picture is drawn in it, unseen, while it is captured. */
  offscreen: ReactElement | null;
}

export function usePictureShare(
  fileName: string,
  draw: (frame: PictureProps) => ReactElement,
): PictureShare {
  const { t } = useTranslation();
  const community = useCommunity();
  const [picture, setPicture] = useState<Svg | null>(null);
  const [stage, setStage] = useState<'idle' | 'drawing' | 'failed'>('idle');

  const share = async (): Promise<void> => {
    if (!picture) return;
    try {
      const png = await captureSvg(picture, PICTURE_SIZE);
      setStage('idle');
      await sharePicture(png, fileName);
    } catch {
      setStage('failed');
    }
  };

  return {
    start: () => setStage('drawing'),
    isBusy: stage === 'drawing',
    error: stage === 'failed' ? t('badges.share.failed') : undefined,
    offscreen:
      stage === 'drawing' && !community.isLoading ? (
        <View
          aria-hidden
          testID="offscreen-picture"
          style={styles.offscreen}
          onLayout={() => void share()}
        >
          <View style={PICTURE_SIZE}>
            {draw({ ref: setPicture, community: community.data })}
          </View>
        </View>
      ) : null,
  };
}

export function useBadgeShare(achievement: Achievement): PictureShare {
  const { t } = useTranslation();
  const { badgeName } = useBadgeWording();
  return usePictureShare(
    t('badges.share.fileName', {
      badge: foldText(badgeName(achievement.badge)),
    }),
    frame => <BadgePicture {...frame} {...achievement} />,
  );
}

const styles = StyleSheet.create({
  // One point stays in view, since Android captures only a drawing that it has drawn.
  offscreen: { position: 'absolute', width: 1, height: 1, overflow: 'hidden' },
});
