import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SIZE, SPACE, TEXT_SCALE } from '../constants';
import { usePalette } from '../contexts';
import { Tappable } from './Tappable';
import { AppText } from './AppText';

interface Props<Value> {
  tabs: readonly { value: Value; label: string; caption?: string }[];
  value: Value;
  onChange: (value: Value) => void;
}

export function TabStrip<Value extends string>({
  tabs,
  value,
  onChange,
}: Props<Value>): ReactElement {
  const colors = usePalette();
  return (
    <View
      role="tablist"
      style={[styles.strip, { borderColor: colors.divider }]}
    >
      {tabs.map(tab => {
        const active = tab.value === value;
        return (
          <Tappable
            key={tab.value}
            role="tab"
            aria-selected={active}
            onPress={() => onChange(tab.value)}
            style={styles.tab}
          >
            <AppText
              maxFontSizeMultiplier={TEXT_SCALE.inTabs}
              tone={active ? 'primary' : 'muted'}
              strong
              centred
            >
              {tab.label}
            </AppText>
            {tab.caption && (
              <AppText
                maxFontSizeMultiplier={TEXT_SCALE.inTabs}
                size="fine"
                tone={active ? 'primary' : 'muted'}
                centred
              >
                {tab.caption}
              </AppText>
            )}
            {active && (
              <View
                style={[styles.underline, { backgroundColor: colors.primary }]}
              />
            )}
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { flexDirection: 'row', borderBottomWidth: 1 },
  tab: {
    flex: 1,
    minHeight: SIZE.touch,
    justifyContent: 'center',
    paddingVertical: 6,
    paddingHorizontal: SPACE.hair,
  },
  underline: { position: 'absolute', left: 0, right: 0, bottom: -1, height: 3 },
});
