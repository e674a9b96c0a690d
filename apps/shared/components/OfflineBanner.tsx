import { faPlugCircleXmark } from '@fortawesome/free-solid-svg-icons/faPlugCircleXmark';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../constants';
import { usePalette, useTranslation } from '../contexts';
import { useIsCutOff } from '../hooks';
import { common } from './common-styles';
import { Icon } from './Icon';
import { AppText } from './AppText';

/** `error` is that of the screen's query. */
export function OfflineBanner({
  error,
}: {
  error?: unknown;
}): ReactElement | null {
  const { t } = useTranslation();
  const colors = usePalette();
  const isCutOff = useIsCutOff(error);
  if (!isCutOff) return null;
  return (
    <View
      role="status"
      style={[styles.banner, { backgroundColor: colors.surface }]}
    >
      <Icon icon={faPlugCircleXmark} size={14} tone="muted" />
      <AppText size="small" style={common.fill}>
        {t('common.offline')}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.tight,
  },
});
