import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Avatar, AppText } from '@item-sharing/shared/components';
import { GiverBadge } from '@item-sharing/shared/components/badges';
import { SPACE } from '@item-sharing/shared/constants';
import { useWording } from '@item-sharing/shared/hooks';
import type { Person } from '@item-sharing/shared/schemas';

export function ChatTitle({ person }: { person: Person }): ReactElement {
  const { nameOf } = useWording();
  return (
    <View style={styles.title}>
      <Avatar person={person} size={28} />
      <AppText size="section" numberOfLines={1} style={styles.name}>
        {nameOf(person)}
      </AppText>
      <GiverBadge person={person} compact />
    </View>
  );
}

const styles = StyleSheet.create({
  // A native header does not bound its title, and this clears the buttons beside it on the narrowest phone.
  title: { maxWidth: 200, flexDirection: 'row', alignItems: 'center' },
  name: { flexShrink: 1, marginLeft: SPACE.tight },
});
