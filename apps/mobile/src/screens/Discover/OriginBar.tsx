import { faChevronDown } from '@fortawesome/free-solid-svg-icons/faChevronDown';
import { faGrip } from '@fortawesome/free-solid-svg-icons/faGrip';
import { faList } from '@fortawesome/free-solid-svg-icons/faList';
import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  Icon,
  IconButton,
  Tappable,
  AppText,
} from '@item-sharing/shared/components';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import { LAYOUTS, type Layout } from './useBrowsing';
import { useOriginSummary } from './useOriginSummary';

const LAYOUT_ICONS = { grid: faGrip, list: faList, map: faMap };

interface Props {
  layout: Layout;
  canShowMap: boolean;
  onChangeLayout: (layout: Layout) => void;
  onChangeOrigin: () => void;
}

/** Discover's headline says where it measures from, and offers the other two layouts. */
export function OriginBar({
  layout,
  canShowMap,
  onChangeLayout,
  onChangeOrigin,
}: Props): ReactElement {
  const { t } = useTranslation();
  const { name, caveat, isDevice } = useOriginSummary();
  return (
    <View style={styles.bar}>
      <Tappable
        accessibilityHint={t('location.changeHint')}
        onPress={onChangeOrigin}
        style={styles.origin}
      >
        <Icon
          icon={isDevice ? faLocationArrow : faLocationDot}
          size={18}
          tone="primary"
        />
        <View style={styles.words}>
          <View style={styles.headline}>
            <AppText size="row" strong numberOfLines={1} style={styles.words}>
              {name ?? t('location.unknown')}
            </AppText>
            <Icon icon={faChevronDown} size={12} tone="muted" />
          </View>
          {caveat && (
            <AppText size="fine" tone="muted" numberOfLines={1}>
              {caveat}
            </AppText>
          )}
        </View>
      </Tappable>
      {LAYOUTS.filter(other => other !== layout).map((other, position) => (
        <IconButton
          // By position, so that the button that was pressed keeps the focus.
          key={position}
          icon={LAYOUT_ICONS[other]}
          label={t(`discover.showAs.${other}`)}
          disabled={other === 'map' && !canShowMap}
          onPress={() => onChangeLayout(other)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center' },
  origin: {
    flex: 1,
    minHeight: SIZE.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.tight,
  },
  headline: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  words: { flexShrink: 1 },
});
