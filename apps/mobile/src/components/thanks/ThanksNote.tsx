import { faFlag } from '@fortawesome/free-regular-svg-icons/faFlag';
import { faHeart } from '@fortawesome/free-solid-svg-icons/faHeart';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText, Icon, IconButton } from '@item-sharing/shared/components';
import { CORNER, SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import type { Person } from '@item-sharing/shared/schemas';

interface Props {
  from: Person;
  note: string;
  onReport?: () => void;
}

/** A recipient's thank-you, as its giver reads it. */
export function ThanksNote({ from, note, onReport }: Props): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { nameOf } = useWording();
  return (
    <View style={[styles.card, { backgroundColor: colors.successWash }]}>
      <View style={[styles.heading, onReport && styles.besideButton]}>
        <Icon icon={faHeart} size={14} tone="error" />
        <AppText size="small" tone="success" strong style={styles.from}>
          {t('thanks.noteFrom', { name: nameOf(from) })}
        </AppText>
      </View>
      <AppText size="row" selectable>
        {t('thanks.quoted', { note })}
      </AppText>
      {onReport && (
        <IconButton
          icon={faFlag}
          tone="muted"
          label={t('thanks.report')}
          onPress={onReport}
          style={styles.report}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: SPACE.tight,
    padding: SPACE.gutter,
    borderRadius: CORNER.frosted,
  },
  heading: { flexDirection: 'row', alignItems: 'center', gap: SPACE.tight },
  besideButton: { marginRight: SIZE.touch - SPACE.gutter },
  from: { flex: 1 },
  report: { position: 'absolute', top: 2, right: SPACE.hair },
});
