import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import type { ReactElement, ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { SPACE } from '../constants';
import { usePalette, useTranslation } from '../contexts';
import { useWording } from '../hooks';
import { ActionButton } from './ActionButton';
import { Icon, type IconDefinition } from './Icon';
import { AppText } from './AppText';

interface Props {
  icon: IconDefinition;
  title: string;
  detail?: string | ReactElement;
  /** One or two buttons. */
  children?: ReactNode;
}

/** An empty or error state. */
export function Notice({ icon, title, detail, children }: Props): ReactElement {
  return (
    <View style={styles.notice}>
      <Icon icon={icon} size={44} tone="inputBorder" />
      <AppText size="row" strong centred>
        {title}
      </AppText>
      {typeof detail === 'string' ? (
        <AppText tone="muted" centred>
          {detail}
        </AppText>
      ) : (
        detail
      )}
      {children && <View style={styles.actions}>{children}</View>}
    </View>
  );
}

interface AwaitedQuery {
  error: unknown;
  isFetching: boolean;
  refetch: () => unknown;
}

/** Stands in for a query that has no data yet: a spinner, or what went wrong and a retry. */
export function QueryFallback({
  query,
}: {
  query: AwaitedQuery;
}): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const { failure } = useWording();
  if (!query.error || query.isFetching) {
    return (
      <View style={styles.notice}>
        <ActivityIndicator
          size="large"
          color={colors.primary}
          aria-label={t('common.loading')}
        />
      </View>
    );
  }
  return (
    <Notice icon={faTriangleExclamation} title={failure(query.error)}>
      <ActionButton
        label={t('common.retry')}
        onPress={() => void query.refetch()}
      />
    </Notice>
  );
}

const styles = StyleSheet.create({
  notice: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.gap,
    padding: SPACE.section,
    paddingVertical: 40,
  },
  actions: {
    width: '100%',
    maxWidth: 300,
    gap: SPACE.tight,
    marginTop: SPACE.hair,
  },
});
