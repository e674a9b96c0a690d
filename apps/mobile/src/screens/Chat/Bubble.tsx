import { faEllipsis } from '@fortawesome/free-solid-svg-icons/faEllipsis';
import { useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { Linking, StyleSheet, Text, View } from 'react-native';
import {
  AppText,
  common,
  Icon,
  Tappable,
} from '@item-sharing/shared/components';
import { CORNER, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import { linkProps } from '../../platform/link';
import { messageParts } from './message-parts';

const LOOKS = {
  received: { fill: 'surface', ink: 'text' },
  sent: { fill: 'primary', ink: 'onPrimary' },
  unsent: { fill: 'primaryWash', ink: 'text' },
} as const;

interface Props {
  text: string;
  /** The sender's name, unless it is the viewer. */
  from?: string;
  isUnsent?: boolean;
  /** Small print beneath, such as the time. */
  note?: string;
  /** Unfolds beneath it on a tap or a long press. */
  menu?: { isOpen: boolean; toggle: () => void; content: ReactNode };
}

export function Bubble({
  text,
  from,
  isUnsent,
  note,
  menu,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const parts = useMemo(() => messageParts(text), [text]);
  const { fill, ink } = from
    ? LOOKS.received
    : LOOKS[isUnsent ? 'unsent' : 'sent'];
  const Frame = menu ? Tappable : View;
  return (
    <View style={styles.lane}>
      <View style={[styles.line, !from && styles.mine]}>
        {/* Only its side and colour show who wrote it, so the label says so. */}
        <Frame
          accessible
          role="article"
          aria-label={
            from
              ? t('chat.from', { name: from, text })
              : t('chat.fromYou', { text })
          }
          // A phone's screen reader takes the bubble whole, and offers its links as actions.
          accessibilityActions={parts.flatMap(({ url }) =>
            url ? { name: url, label: url } : [],
          )}
          onAccessibilityAction={({ nativeEvent }) =>
            void Linking.openURL(nativeEvent.actionName)
          }
          {...(menu && {
            tabIndex: -1,
            onPress: menu.toggle,
            onLongPress: menu.toggle,
          })}
          style={[styles.bubble, { backgroundColor: colors[fill] }]}
        >
          <AppText size="row" tone={ink} selectable>
            {parts.map((part, index) =>
              part.url ? (
                <Text key={index} {...linkProps(part.url)} style={styles.link}>
                  {part.text}
                </Text>
              ) : (
                part.text
              ),
            )}
          </AppText>
        </Frame>
        {menu && <MenuButton isOpen={menu.isOpen} onPress={menu.toggle} />}
      </View>
      {menu?.isOpen && menu.content}
      {note && (
        <AppText
          size="fine"
          tone="muted"
          style={[styles.note, !from && styles.myNote]}
        >
          {note}
        </AppText>
      )}
    </View>
  );
}

/** Opens the menu for a keyboard, a mouse or a screen reader. It is blank until it is focused or hovered. */
function MenuButton({
  isOpen,
  onPress,
}: {
  isOpen: boolean;
  onPress: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const [isReached, setIsReached] = useState(false);
  return (
    <Tappable
      aria-label={t('chat.messageMenu')}
      aria-expanded={isOpen}
      onPress={onPress}
      onFocus={() => setIsReached(true)}
      onBlur={() => setIsReached(false)}
      onHoverIn={() => setIsReached(true)}
      onHoverOut={() => setIsReached(false)}
      style={[common.touchTarget, styles.menuButton]}
    >
      {(isReached || isOpen) && (
        <Icon icon={faEllipsis} size={14} tone="muted" />
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  lane: { paddingVertical: 2 },
  line: { flexDirection: 'row', alignItems: 'center' },
  mine: { justifyContent: 'flex-end' },
  bubble: {
    maxWidth: '82%',
    paddingHorizontal: SPACE.gap,
    paddingVertical: SPACE.tight,
    borderRadius: CORNER.dialog,
  },
  link: { textDecorationLine: 'underline' },
  // Its touch target is taller than a bubble of one line.
  menuButton: { marginVertical: -SPACE.hair },
  note: { padding: SPACE.hair },
  myNote: { alignSelf: 'flex-end' },
});
