import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faHeart } from '@fortawesome/free-solid-svg-icons/faHeart';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  Icon,
  Tappable,
  Thumbnail,
} from '@item-sharing/shared/components';
import { Emblem } from '@item-sharing/shared/components/badges';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { useBadgeTint, useBadgeWording } from '@item-sharing/shared/hooks';
import {
  badgeFor,
  milestoneFor,
  NOTABLE_GIFTS,
  type Badge,
} from '@item-sharing/shared/rules';
import type { WallGift } from '@item-sharing/shared/schemas';

interface Props {
  gift: WallGift;
  /** On the first row of each month. */
  month: string | undefined;
  day: string;
  co2Kg: number;
}

export const GiftRow = memo(function GiftRow({
  gift,
  month,
  day,
  co2Kg,
}: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const badge = NOTABLE_GIFTS.includes(gift.number) && badgeFor(gift.number);
  const content = (
    <Tappable
      onPress={() => navigation.navigate('ItemDetail', { itemId: gift.id })}
      style={styles.gift}
    >
      <View style={common.row}>
        <Thumbnail item={gift} style={styles.photo} />
        <View style={styles.text}>
          <AppText size="row" strong numberOfLines={2}>
            {gift.title}
          </AppText>
          <AppText size="small" tone="muted">
            {t('impact.wall.given', { number: gift.number, day })}
          </AppText>
          <AppText size="small" tone="success">
            {t('impact.wall.saved', { co2Kg })}
          </AppText>
        </View>
      </View>
      {gift.thanks && <Thanks note={gift.thanks.note} />}
    </Tappable>
  );
  return (
    <View style={styles.entry}>
      {month && (
        <AppText size="section" style={styles.month}>
          {month}
        </AppText>
      )}
      {badge ? (
        <Earned badge={badge} givenCount={gift.number}>
          {content}
        </Earned>
      ) : (
        content
      )}
    </View>
  );
});

function Thanks({ note }: { note: string }): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  return (
    <View
      style={[
        styles.thanks,
        note !== '' && [styles.bubble, { backgroundColor: colors.surface }],
      ]}
    >
      <View style={styles.sign}>
        <Icon
          icon={note ? faHeart : faCircleCheck}
          size={13}
          tone={note ? 'error' : 'success'}
        />
      </View>
      <AppText size="small" tone={note ? 'text' : 'muted'} style={styles.text}>
        {note ? t('impact.wall.note', { note }) : t('impact.wall.received')}
      </AppText>
    </View>
  );
}

/** Frames the gift that earned a badge, a mark or a star, in that emblem's colours. */
function Earned({
  badge,
  givenCount,
  children,
}: {
  badge: Badge;
  givenCount: number;
  children: ReactElement;
}): ReactElement {
  const { t } = useTranslation();
  const { ink, wash } = useBadgeTint(badge);
  const { badgeName, milestoneName, motto } = useBadgeWording();
  const milestone = milestoneFor(givenCount);
  return (
    <View style={[styles.earned, { borderColor: wash }]}>
      <View style={[common.row, styles.banner, { backgroundColor: wash }]}>
        <View style={styles.emblem}>
          <Emblem badge={badge} givenCount={givenCount} size={56} />
        </View>
        <View style={styles.text}>
          <AppText size="row" strong style={{ color: ink }}>
            {milestone
              ? milestoneName(milestone)
              : t('badges.celebration.title', { badge: badgeName(badge) })}
          </AppText>
          <AppText size="small">{motto(badge, milestone)}</AppText>
        </View>
      </View>
      <View style={styles.framed}>{children}</View>
    </View>
  );
}

const PHOTO = 72;
const FRAME = 2;

const styles = StyleSheet.create({
  entry: { paddingHorizontal: SPACE.gutter },
  month: { marginTop: SPACE.gutter, marginBottom: SPACE.hair },
  gift: { gap: SPACE.tight, paddingVertical: SPACE.tight },
  photo: { width: PHOTO, height: PHOTO, borderRadius: CORNER.card },
  text: { flex: 1, minWidth: 0 },
  thanks: { flexDirection: 'row', gap: 6, marginLeft: PHOTO + SPACE.gap },
  bubble: {
    padding: SPACE.tight,
    borderRadius: CORNER.card,
    borderTopLeftRadius: 2,
  },
  sign: { paddingTop: 2.5 },
  // Reaches into the gutter, so that its photo lines up with the others.
  earned: {
    marginVertical: SPACE.tight,
    marginHorizontal: -SPACE.tight - FRAME,
    borderWidth: FRAME,
    borderRadius: CORNER.frosted,
    overflow: 'hidden',
  },
  banner: { padding: SPACE.tight },
  emblem: { width: PHOTO, alignItems: 'center' },
  framed: { paddingHorizontal: SPACE.tight },
});
