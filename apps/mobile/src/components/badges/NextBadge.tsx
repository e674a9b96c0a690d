import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  ProgressBar,
  AppText,
} from '@item-sharing/shared/components';
import { Emblem } from '@item-sharing/shared/components/badges';
import { useBadgeWording } from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import { progressOf } from '@item-sharing/shared/rules';

/** The way to the next badge: an invitation before the first gift, and thanks after the last badge. */
export function NextBadge({
  givenCount,
}: {
  givenCount: number;
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { progress } = useBadgeWording();
  const ahead = progressOf(givenCount);
  if (!ahead) return <AppText centred>{t('badges.progress.summit')}</AppText>;

  const isNew = givenCount === 0;
  return (
    <>
      <View style={styles.row}>
        <View style={styles.text}>
          {isNew ? (
            <AppText>{t('badges.progress.invite')}</AppText>
          ) : (
            <ProgressBar
              {...progress(givenCount, ahead)}
              fraction={ahead.fraction}
            />
          )}
        </View>
        <Emblem badge={ahead.next} size={52} locked />
      </View>
      {isNew && (
        <ActionButton
          label={t('common.postItem')}
          onPress={() =>
            navigation.navigate('Tabs', { screen: 'Post' }, { pop: true })
          }
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.gap },
  text: { flex: 1 },
});
