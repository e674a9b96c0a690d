import { faArrowUp } from '@fortawesome/free-solid-svg-icons/faArrowUp';
import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { circleStyle, Icon } from '@item-sharing/shared/components';
import { usePalette } from '@item-sharing/shared/contexts';
import type { Approach } from '@item-sharing/shared/rules';

interface Props {
  approach?: Approach;
  size: number;
}

/** A disc with an arrow to the destination, north up, and a tick once there. Words beside it say the same. */
export function DirectionArrow({ approach, size }: Props): ReactElement {
  const colors = usePalette();
  const hasArrived = approach?.stage === 'arrived';
  const isAway = approach?.stage === 'away';
  const resting = hasArrived ? faCheck : faLocationDot;
  return (
    <View
      aria-hidden
      style={[
        circleStyle(size),
        {
          backgroundColor: colors[hasArrived ? 'success' : 'primary'],
          transform: [{ rotate: `${isAway ? approach.bearing : 0}deg` }],
        },
      ]}
    >
      <Icon
        icon={isAway ? faArrowUp : resting}
        size={size / 2}
        tone="onPrimary"
      />
    </View>
  );
}
