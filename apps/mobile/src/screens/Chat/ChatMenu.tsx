import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '@item-sharing/shared/constants';
import { usePalette } from '@item-sharing/shared/contexts';
import type { Person } from '@item-sharing/shared/schemas';
import { SafetyActions } from '../../components/safety/SafetyActions';
import { useHasBlocked } from './useHasBlocked';

interface Props {
  person: Person;
  onClose: () => void;
}

/** Unfolds under the header. It is no dialog, since iOS cannot open one while another closes. */
export function ChatMenu({ person, onClose }: Props): ReactElement {
  const colors = usePalette();
  const isBlocked = useHasBlocked(person.id);
  return (
    <View style={[styles.menu, { borderColor: colors.divider }]}>
      <SafetyActions
        person={person}
        isBlocked={isBlocked}
        onBlockChanged={onClose}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  menu: { paddingHorizontal: SPACE.gutter, borderBottomWidth: 1 },
});
