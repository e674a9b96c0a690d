import { faPlugCircleXmark } from '@fortawesome/free-solid-svg-icons/faPlugCircleXmark';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../constants';
import { usePalette, useTranslation } from '../contexts';
import { useIsCutOff } from '../hooks';
import { IconText } from './IconText';

/** `error` is that of the screen's query. */
export function OfflineBanner({
  error,
  children,
}: {
  error?: unknown;
  /** More lines, on what cannot be used meanwhile. */
  children?: ReactNode;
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
      <IconText
        icon={faPlugCircleXmark}
        iconSize={14}
        tone="text"
        text={t('common.offline')}
      />
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    gap: SPACE.tight,
    paddingHorizontal: SPACE.gutter,
    paddingVertical: SPACE.tight,
  },
});
