import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@item-sharing/shared/components';
import { useCommunity } from '../hooks/useCommunity';

/** Who runs this server, as far as its operator has said. */
export function CommunityDetails({
  centred,
}: {
  centred?: boolean;
}): ReactElement | null {
  const { name, url, contact } = useCommunity().data ?? {};
  const details = [url?.replace(/\/$/, ''), contact].filter(Boolean);
  if (!name && details.length === 0) return null;
  return (
    <View style={styles.details}>
      {name ? (
        <AppText size="row" strong centred={centred}>
          {name}
        </AppText>
      ) : null}
      {details.map((text, index) => (
        <AppText
          key={index}
          size="small"
          tone="muted"
          centred={centred}
          selectable
        >
          {text}
        </AppText>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ details: { maxWidth: '100%' } });
