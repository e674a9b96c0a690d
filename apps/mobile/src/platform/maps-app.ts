import { Linking, Platform } from 'react-native';
import type { TappableProps } from '@item-sharing/shared/components';
import type { GeoPoint } from '@item-sharing/shared/rules';
import { mapsLink } from './maps-links';

/** Makes a button hand a point to the device's maps app. */
export function mapsAppProps(
  point: GeoPoint,
  name: string,
  onNoApp: () => void,
): Pick<TappableProps, 'role' | 'onPress'> {
  const link = mapsLink(point, name, Platform.OS === 'ios');
  return {
    role: 'link',
    onPress: () => void Linking.openURL(link).catch(onNoApp),
  };
}
