import { faChevronDown } from '@fortawesome/free-solid-svg-icons/faChevronDown';
import { faChevronUp } from '@fortawesome/free-solid-svg-icons/faChevronUp';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText, Icon, Tappable } from '@item-sharing/shared/components';
import { CORNER, SIZE, SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import type { Fold } from './useOwnItemsFold';

/** The one row that stands for the viewer's own items. */
export function OwnItemsFold({ count, isOpen, toggle }: Fold): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  return (
    <Tappable
      aria-expanded={isOpen}
      onPress={toggle}
      style={[styles.row, { backgroundColor: colors.surface }]}
    >
      <AppText strong style={styles.label}>
        {t('posting.ownItems', { count })}
      </AppText>
      <AppText tone="primary">
        {t(isOpen ? 'posting.hideOwn' : 'posting.showOwn')}
      </AppText>
      <Icon
        icon={isOpen ? faChevronUp : faChevronDown}
        size={14}
        tone="primary"
      />
    </Tappable>
  );
}

/** For a list that the fold has left empty. */
export function OnlyOwnItems(): ReactElement {
  const { t } = useTranslation();
  return (
    <AppText tone="muted" centred style={styles.empty}>
      {t('posting.onlyOwn')}
    </AppText>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: SIZE.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.tight,
    marginHorizontal: SPACE.gutter,
    marginBottom: SPACE.tight,
    paddingHorizontal: SPACE.gap,
    borderRadius: CORNER.control,
  },
  label: { flex: 1 },
  empty: { padding: SPACE.section },
});
