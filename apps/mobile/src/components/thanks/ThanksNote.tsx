import { faFlag } from '@fortawesome/free-regular-svg-icons/faFlag';
import { faHeart } from '@fortawesome/free-solid-svg-icons/faHeart';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, IconButton, IconText } from '@item-sharing/shared/components';
import { CORNER, SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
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
      <IconText
        icon={faHeart}
        iconSize={14}
        iconTone="error"
        text={t('thanks.noteFrom', { name: nameOf(from) })}
        tone="success"
        strong
        style={onReport && styles.besideButton}
      />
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
  besideButton: { marginRight: SIZE.touch - SPACE.gutter },
  report: { position: 'absolute', top: 2, right: SPACE.hair },
});
