import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type Svg from 'react-native-svg';
import {
  BadgePicture,
  PICTURE_SIZE,
  type Achievement,
} from '@item-sharing/shared/components/badges';
import { useBadgeWording } from '@item-sharing/shared/hooks';
import { foldText } from '@item-sharing/shared/rules';
import { sharePicture } from '../platform/share';
import { captureSvg } from '../platform/svg-capture';

interface BadgeShare {
  start: () => void;
  isBusy: boolean;
  error: string | undefined;
  /** Render this near the button: the picture is drawn in it, unseen, while it is captured. */
  easel: ReactElement | null;
}

export function useBadgeShare(achievement: Achievement): BadgeShare {
  const { t } = useTranslation();
  const { badgeName } = useBadgeWording();
  const picture = useRef<Svg>(null);
  const [stage, setStage] = useState<'idle' | 'drawing' | 'failed'>('idle');

  const share = async (): Promise<void> => {
    if (!picture.current) return;
    try {
      const png = await captureSvg(picture.current, PICTURE_SIZE);
      setStage('idle');
      await sharePicture(
        png,
        t('badges.share.fileName', {
          badge: foldText(badgeName(achievement.badge)),
        }),
      );
    } catch {
      setStage('failed');
    }
  };

  return {
    start: () => setStage('drawing'),
    isBusy: stage === 'drawing',
    error: stage === 'failed' ? t('badges.share.failed') : undefined,
    easel:
      stage === 'drawing' ? (
        <View
          aria-hidden
          testID="easel"
          style={styles.easel}
          onLayout={() => void share()}
        >
          <View style={PICTURE_SIZE}>
            <BadgePicture ref={picture} {...achievement} />
          </View>
        </View>
      ) : null,
  };
}

const styles = StyleSheet.create({
  // One point stays in view, since Android captures only a drawing that it has drawn.
  easel: { position: 'absolute', width: 1, height: 1, overflow: 'hidden' },
});
