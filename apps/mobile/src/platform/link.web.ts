import type { TextProps } from 'react-native';

/** A real anchor, which a keyboard reaches. Its page learns nothing of this one. */
export function linkProps(url: string): TextProps {
  const anchor = {
    href: url,
    hrefAttrs: { target: '_blank', rel: 'noopener noreferrer' },
  };
  // A text with a handler keeps its click from whatever surrounds it.
  return { ...anchor, onPress: () => undefined };
}
