import { faUser } from '@fortawesome/free-solid-svg-icons/faUser';
import type { ReactElement } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { usePalette, useSession } from '../contexts';
import type { Person } from '../schemas';
import { circleStyle } from './common-styles';
import { Icon } from './Icon';
import { AppText } from './AppText';

interface Props {
  person: Pick<Person, 'displayName' | 'avatarUrl'>;
  size?: number;
}

export function Avatar({ person, size = 40 }: Props): ReactElement {
  const colors = usePalette();
  const session = useSession();
  const [initial] = Array.from(person.displayName.trim());
  return (
    <View
      aria-hidden
      style={[
        circleStyle(size),
        { overflow: 'hidden', backgroundColor: colors.primaryWash },
      ]}
    >
      {initial ? (
        <AppText
          tone="primary"
          strong
          allowFontScaling={false}
          style={{ fontSize: size * 0.42, lineHeight: size * 0.56 }}
        >
          {initial.toUpperCase()}
        </AppText>
      ) : (
        <Icon icon={faUser} size={size * 0.42} tone="primary" />
      )}
      {person.avatarUrl && (
        <Image
          source={{ uri: session.urlOf(person.avatarUrl) }}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}
