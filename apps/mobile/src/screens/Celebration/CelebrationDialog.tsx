import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  AccessibilityInfo,
  Keyboard,
  Platform,
  StyleSheet,
  View,
} from 'react-native';
import {
  Dialog,
  DialogPanel,
  OverlayRegion,
  AppText,
  type DialogProps,
} from '@item-sharing/shared/components';
import { BadgeStage } from '@item-sharing/shared/components/badges';
import { useBadgeTint, useBadgeWording } from '@item-sharing/shared/hooks';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import {
  impactOf,
  type Badge,
  type ImpactFactor,
} from '@item-sharing/shared/rules';
import type { Gift } from '@item-sharing/shared/schemas';
import { Figure } from '../../components/badges/Figure';
import { useBadgeShare } from '../../hooks/useBadgeShare';
import type { Celebration } from './useCelebration';

export function CelebrationDialog({
  step,
  record,
  onClose,
}: Celebration & { onClose: () => void }): ReactElement {
  const { t } = useTranslation();
  const { badge, from } = step;
  const { gifts, factors } = record;
  const { ink } = useBadgeTint(badge);
  const { badgeName } = useBadgeWording();
  const share = useBadgeShare({
    badge,
    givenCount: gifts.length,
    co2Kg: impactOf(gifts, factors).co2Kg,
  });
  const title = t('badges.celebration.title', { badge: badgeName(badge) });
  const earnedBy = gifts[from - 1];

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
      banner={<BadgeStage badge={badge} arrives />}
      closeLabel={t('common.continue')}
      onClose={onClose}
      action={{
        label: t('badges.share.action'),
        busy: share.isBusy,
        onPress: share.start,
      }}
      error={share.error}
    >
      {share.easel}
      <View>
        <AppText size="small" strong centred style={{ color: ink }}>
          {`${t('badges.celebration.eyebrow')} · ${t('badges.given', { count: gifts.length })}`}
        </AppText>
        <AppText size="title" centred>
          {badgeName(badge)}
        </AppText>
        <AppText tone="muted" centred>
          {t(`badges.mottos.${badge}`)}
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
  gift: Gift;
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
      <View style={styles.figures}>
        <Figure {...total('co2Kg', saved)} />
        <Figure {...total('kmNotDriven', saved)} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  savings: { gap: SPACE.tight, padding: SPACE.gap, borderRadius: CORNER.card },
  figures: { flexDirection: 'row', gap: SPACE.tight },
});
