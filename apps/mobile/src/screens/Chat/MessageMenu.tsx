import { faFlag } from '@fortawesome/free-solid-svg-icons/faFlag';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActionButton } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { CopyButton } from '../../components/CopyButton';

interface Props {
  text: string;
  onReport: () => void;
}

/** It is no dialog, since iOS cannot open the report's while another closes. */
export function MessageMenu({ text, onReport }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.menu}>
      <CopyButton kind="plain" text={text} />
      <ActionButton
        kind="plain"
        icon={faFlag}
        label={t('safety.report.message')}
        onPress={onReport}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  menu: { flexDirection: 'row', flexWrap: 'wrap' },
});
