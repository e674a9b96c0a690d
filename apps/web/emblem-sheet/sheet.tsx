import AsyncStorage from '@react-native-async-storage/async-storage';
import type { ReactElement } from 'react';
import { createRoot } from 'react-dom/client';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@item-sharing/shared/components';
import { Emblem } from '@item-sharing/shared/components/badges';
import { useBadgeWording } from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import { AppearanceProvider, usePalette } from '@item-sharing/shared/contexts';
import {
  BADGE_LADDER,
  badgeFor,
  MILESTONES,
  type Badge,
} from '@item-sharing/shared/rules';

function Sizes({
  badge,
  givenCount,
  locked,
}: {
  badge: Badge;
  givenCount?: number;
  locked?: boolean;
}): ReactElement[] {
  return [56, 24, 16].map(size => (
    <Emblem
      key={size}
      badge={badge}
      givenCount={givenCount}
      size={size}
      locked={locked}
    />
  ));
}

function Panel(): ReactElement {
  const colors = usePalette();
  const { badgeName, milestoneName } = useBadgeWording();
  return (
    <View style={{ backgroundColor: colors.background }}>
      <View style={styles.panel}>
        {BADGE_LADDER.map(({ badge }) => (
          <View key={badge} style={styles.column}>
            <Emblem badge={badge} size={160} />
            <AppText size="section">{badgeName(badge)}</AppText>
            <View style={styles.row}>
              <Sizes badge={badge} />
            </View>
            <View style={[styles.row, styles.grey]}>
              <Sizes badge={badge} />
            </View>
            <View style={styles.row}>
              <Sizes badge={badge} locked />
            </View>
          </View>
        ))}
      </View>
      <View style={styles.panel}>
        {MILESTONES.map(milestone => {
          const worn = {
            badge: badgeFor(milestone.from) as Badge,
            givenCount: milestone.from,
          };
          return (
            <View key={milestone.from} style={styles.column}>
              <Emblem {...worn} size={160} />
              <AppText size="section">{milestoneName(milestone)}</AppText>
              <View style={styles.row}>
                <Sizes {...worn} />
              </View>
            </View>
          );
        })}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  panel: { flexDirection: 'row', gap: SPACE.section, padding: SPACE.section },
  column: { alignItems: 'center', gap: SPACE.tight },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.gap },
  grey: { filter: 'grayscale(1)' },
});

createRoot(document.getElementById('sheet')!).render(
  (['light', 'dark'] as const).map(theme => (
    <AppearanceProvider
      key={theme}
      initial={{ theme, language: 'en' }}
      device={AsyncStorage}
    >
      <Panel />
    </AppearanceProvider>
  )),
);
