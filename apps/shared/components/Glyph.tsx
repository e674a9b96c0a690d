import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import { FontAwesomeIcon } from '@fortawesome/react-native-fontawesome';
import type { ReactElement } from 'react';
import { View } from 'react-native';

interface Props {
  icon: IconDefinition;
  size: number;
  color: string;
}

export function Glyph(props: Props): ReactElement {
  return (
    <View aria-hidden>
      <FontAwesomeIcon {...props} />
    </View>
  );
}
