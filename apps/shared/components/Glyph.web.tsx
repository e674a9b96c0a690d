import type { IconDefinition } from '@fortawesome/fontawesome-svg-core';
import type { CSSProperties, ReactElement } from 'react';

/** Some icons reach this far above and below their box. */
const OVERHANG = 32;
const STYLE: CSSProperties = {
  position: 'relative',
  flexShrink: 0,
  // Each clip adds to the work of every frame.
  overflow: 'visible',
};

interface Props {
  icon: IconDefinition;
  size: number;
  color: string;
}

/** A plain drawing, since Font Awesome's renderer would add 30 kB to the first load and five components to each icon. */
export function Glyph({ icon, size, color }: Props): ReactElement {
  const [width, height, , , path] = icon.icon;
  return (
    <svg
      aria-hidden
      width={size}
      height={size}
      viewBox={`0 ${-OVERHANG} ${width} ${height + 2 * OVERHANG}`}
      style={STYLE}
    >
      <path d={String(path)} fill={color} />
    </svg>
  );
}
