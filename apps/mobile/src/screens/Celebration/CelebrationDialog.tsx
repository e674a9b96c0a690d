import { useEffect, type ReactElement } from 'react';
import {
  AccessibilityInfo,
  Keyboard,
  Platform,
  StyleSheet,
  View,
} from 'react-native';
import {
  AppText,
  common,
  Dialog,
  DialogPanel,
  OverlayRegion,
  type DialogProps,
} from '@item-sharing/shared/components';
import { BadgeStage } from '@item-sharing/shared/components/badges';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useBadgeTint, useBadgeWording } from '@item-sharing/shared/hooks';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import {
  impactOf,
  impactOfCounts,
  type Badge,
  type ImpactFactor,
} from '@item-sharing/shared/rules';
import type { NumberedGift } from '@item-sharing/shared/schemas';
import { Figure } from '../../components/badges/Figure';
import { useBadgeShare } from '../../hooks/usePictureShare';
import type { Celebration } from './useCelebration';

export function CelebrationDialog({
  badge,
  milestone,
  from,
  summary,
  onClose,
}: Celebration & { onClose: () => void }): ReactElement {
  const { t } = useTranslation();
  const { givenCount, categories, notableGifts, factors } = summary;
  const { ink } = useBadgeTint(badge);
  const { badgeName, milestoneName, motto } = useBadgeWording();
  const share = useBadgeShare({
    badge,
    givenCount,
    co2Kg: impactOfCounts(categories, factors).co2Kg,
  });
  const { title, eyebrow, name } = milestone
    ? {
        title: `${badgeName(badge)} · ${milestoneName(milestone)}`,
        eyebrow: badgeName(badge),
        name: milestoneName(milestone),
      }
    : {
        title: t('badges.celebration.title', { badge: badgeName(badge) }),
        eyebrow: t('badges.celebration.eyebrow'),
        name: badgeName(badge),
      };
  const earnedBy = notableGifts.find(({ number }) => number === from);

  useEffect(() => {
    Keyboard.dismiss();
    // In a browser, a screen reader says the dialog's name as the focus enters it.
    if (Platform.OS === 'web') return;
    // Queued, or the closing of the gift's confirmation would cut it short.
    AccessibilityInfo.announceForAccessibilityWithOptions(title, {
      queue: true,
    });
  }, [title]);

  return (
    <Frame
      title={title}
      hideTitle
      banner={<BadgeStage badge={badge} givenCount={givenCount} arrives />}
      closeLabel={t('common.continue')}
      onClose={onClose}
      action={{
        label: t('badges.share.action'),
        busy: share.isBusy,
        onPress: share.start,
      }}
      error={share.error}
    >
      {share.offscreen}
      <View>
        <AppText size="small" strong centred style={{ color: ink }}>
          {`${eyebrow} · ${t('badges.given', { count: givenCount })}`}
        </AppText>
        <AppText size="title" centred>
          {name}
        </AppText>
        <AppText tone="muted" centred>
          {motto(badge, milestone)}
        </AppText>
      </View>
      {earnedBy && (
        <GiftSavings badge={badge} gift={earnedBy} factors={factors} />
      )}
    </Frame>
  );
}

/**
 * iOS drops a Modal that is presented while another is up or still closing, as the confirmation
 * of the gift is. So there the celebration is a plain view above the screens.
 */
function Frame(props: DialogProps): ReactElement {
  if (Platform.OS !== 'ios') return <Dialog {...props} />;
  return (
    <OverlayRegion label={props.title} onDismiss={props.onClose}>
      <DialogPanel {...props} />
    </OverlayRegion>
  );
}

function GiftSavings({
  badge,
  gift,
  factors,
}: {
  badge: Badge;
  gift: NumberedGift;
  factors: ImpactFactor[];
}): ReactElement {
  const { t } = useTranslation();
  const { wash } = useBadgeTint(badge);
  const { total } = useBadgeWording();
  const saved = impactOf([gift], factors);
  return (
    <View style={[styles.savings, { backgroundColor: wash }]}>
      <AppText size="small" centred>
        {t('badges.celebration.giftSaved', { title: gift.title })}
      </AppText>
      <View style={common.sideBySide}>
        <Figure {...total('co2Kg', saved.co2Kg)} isEstimate />
        <Figure
          {...total('kmNotDriven', saved.kmNotDriven)}
          caption={t('badges.celebration.notDriven')}
          isEstimate
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  savings: { gap: SPACE.tight, padding: SPACE.gap, borderRadius: CORNER.card },
});
