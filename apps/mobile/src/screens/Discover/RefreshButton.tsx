import { faRotateRight } from '@fortawesome/free-solid-svg-icons/faRotateRight';
import { useTransition, type ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { Icon, Tappable } from '@item-sharing/shared/components';
import { SIZE } from '@item-sharing/shared/constants';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';

export function RefreshButton({
  onRefresh,
}: {
  onRefresh: () => Promise<void>;
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const [isBusy, start] = useTransition();
  return (
    <Tappable
      aria-label={t('discover.refresh')}
      aria-busy={isBusy}
      onPress={() => start(onRefresh)}
      style={styles.target}
    >
      {isBusy ? (
        <ActivityIndicator aria-hidden color={colors.primary} />
      ) : (
        <Icon icon={faRotateRight} size={20} />
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  target: {
    width: SIZE.touch,
    height: SIZE.touch,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
