import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, AppText } from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';

/** A second line for the offline banner: why the map's button is disabled. */
export function MapOffline(): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  return (
    <View style={[styles.line, { backgroundColor: colors.surface }]}>
      <Icon icon={faMap} size={14} tone="muted" />
      <AppText size="small" style={styles.text}>
        {t('map.offline')}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingBottom: SPACE.tight,
  },
  text: { flex: 1 },
});
