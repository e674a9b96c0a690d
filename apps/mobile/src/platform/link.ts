import { Linking, type TextProps } from 'react-native';

/** Makes a text open a web address. */
export function linkProps(url: string): TextProps {
  return { role: 'link', onPress: () => void Linking.openURL(url) };
}
