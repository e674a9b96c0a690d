import { faChevronDown } from '@fortawesome/free-solid-svg-icons/faChevronDown';
import { faChevronUp } from '@fortawesome/free-solid-svg-icons/faChevronUp';
import { useState, type ReactElement } from 'react';
import { Keyboard, ScrollView, StyleSheet, View } from 'react-native';
import {
  AppText,
  common,
  Icon,
  Tappable,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { usePickup } from '@item-sharing/shared/hooks';
import {
  guidanceLine,
  useGuidance,
} from '@item-sharing/shared/hooks/useGuidance';
import type { ListedItem, Pickup } from '@item-sharing/shared/schemas';
import { MapsButton } from '../../components/pickup/MapsButton';
import { PickupTexts } from '../../components/pickup/PickupTexts';
import { DirectionArrow } from '../../components/pickup/DirectionArrow';
import { PositionNote } from '../../components/pickup/PositionNote';
import { useIsKeyboardOpen } from '../../hooks/useIsKeyboardOpen';

/** The pickup card above the recipient's thread: one live line, with the rest folded under it. */
export function PickupFold({
  item,
}: {
  item: ListedItem;
}): ReactElement | null {
  const { t } = useTranslation();
  const rule = { borderColor: usePalette().divider };
  const pickup = usePickup(item.id, item.reservedForViewer === true);
  const isKeyboardOpen = useIsKeyboardOpen();
  const [isWanted, setIsWanted] = useState(false);
  if (!pickup) return null;

  const isUnfolded = isWanted && !isKeyboardOpen;
  const toggle = (): void => {
    Keyboard.dismiss();
    setIsWanted(!isUnfolded);
  };
  return (
    <View
      role="group"
      aria-label={t('pickup.title')}
      style={isUnfolded && [styles.unfolded, rule]}
    >
      <LiveLine pickup={pickup} isUnfolded={isUnfolded} onPress={toggle} />
      {isUnfolded && (
        <ScrollView
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.details}
        >
          <PickupTexts pickup={pickup} />
          <MapsButton pickup={pickup} />
          <PositionNote />
        </ScrollView>
      )}
    </View>
  );
}

interface LineProps {
  pickup: Pickup;
  isUnfolded: boolean;
  onPress: () => void;
}

function LiveLine({ pickup, isUnfolded, onPress }: LineProps): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const guidance = useGuidance(pickup);
  const name = t(pickup.meetingPoint ? 'pickup.point.name' : 'pickup.title');
  const way = guidance ? guidanceLine(guidance) : { text: name, spoken: name };
  const action = t(isUnfolded ? 'pickup.fold' : 'chat.seeInstructions');
  const tone = guidance?.tone === 'success' ? 'success' : 'primary';
  return (
    <Tappable
      aria-label={`${way.spoken}, ${action}`}
      aria-expanded={isUnfolded}
      onPress={onPress}
      style={[styles.line, { backgroundColor: colors[`${tone}Wash`] }]}
    >
      <DirectionArrow approach={guidance?.approach} size={36} />
      <View aria-hidden style={common.fill}>
        <AppText size="row" strong style={styles.figures}>
          {way.text}
        </AppText>
        <AppText size="small" tone={tone}>
          {action}
        </AppText>
      </View>
      <Icon
        icon={isUnfolded ? faChevronUp : faChevronDown}
        size={14}
        tone={tone}
      />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.gap,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.tight,
  },
  figures: { fontVariant: ['tabular-nums'] },
  // It takes the thread's room, and leaves the field for "I'm at the door".
  unfolded: { maxHeight: '55%', borderBottomWidth: 1 },
  details: { gap: SPACE.gap, padding: SPACE.gutter },
});
