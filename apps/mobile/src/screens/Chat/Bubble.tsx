import { faFlag } from '@fortawesome/free-regular-svg-icons/faFlag';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Icon, Tappable, AppText } from '@item-sharing/shared/components';
import { CORNER, SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette } from '@item-sharing/shared/contexts';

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
  onReport?: () => void;
}

export function Bubble({
  text,
  from,
  isUnsent,
  note,
  onReport,
}: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { fill, ink } = from
    ? LOOKS.received
    : LOOKS[isUnsent ? 'unsent' : 'sent'];
  return (
    <View style={styles.lane}>
      <View style={[styles.line, !from && styles.mine]}>
        {/* Only its side and colour show who wrote it, so the label says so. */}
        <View
          accessible
          role="article"
          aria-label={
            from
              ? t('chat.from', { name: from, text })
              : t('chat.fromYou', { text })
          }
          style={[styles.bubble, { backgroundColor: colors[fill] }]}
        >
          <AppText size="row" tone={ink} selectable>
            {text}
          </AppText>
        </View>
        {onReport && (
          <Tappable
            aria-label={t('safety.report.message')}
            onPress={onReport}
            style={styles.report}
          >
            <Icon icon={faFlag} size={12} tone="inputBorder" />
          </Tappable>
        )}
      </View>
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
  // Its touch target is taller than a bubble of one line.
  report: {
    width: SIZE.touch,
    height: SIZE.touch,
    marginVertical: -SPACE.hair,
    justifyContent: 'center',
    paddingLeft: SPACE.gap,
  },
  note: { padding: SPACE.hair },
  myNote: { alignSelf: 'flex-end' },
});
