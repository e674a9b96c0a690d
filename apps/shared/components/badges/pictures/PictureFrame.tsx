// What the shared pictures have in common. They are drawn around x = 0, from y = 0 down.
import { useMemo, type ReactElement, type ReactNode, type Ref } from 'react';
import { Platform } from 'react-native';
import Svg, { G, Path, Rect, Text } from 'react-native-svg';
import { encode } from 'uqr';
import { ARTWORK } from '../../../constants';
import { useTranslation } from '../../../contexts';
import type { CaptionedAmount } from '../../../hooks';
import type { Community } from '../../../schemas';

/** In points: the 4:5 portrait that social apps show uncropped. */
export const PICTURE_SIZE = { width: 360, height: 450 } as const;
export const PIXELS_PER_POINT = 3;

const QR = { side: 72, left: 88, top: 364 };

// A browser draws the picture outside the page, where text would fall back to a serif.
const FONT =
  Platform.OS === 'web'
    ? '-apple-system, Segoe UI, Roboto, Helvetica, Arial, sans-serif'
    : undefined;

export interface PictureProps {
  community: Community | undefined;
  /** For a preview. */
  width?: number;
  ref?: Ref<Svg>;
}

export function PictureFrame({
  community,
  width = PICTURE_SIZE.width,
  ref,
  children,
}: PictureProps & { children: ReactNode }): ReactElement {
  const { t } = useTranslation();
  const { width: across, height: down } = PICTURE_SIZE;
  const { name = '', url = '', contact = '' } = community ?? {};
  const [first = '', ...rest] = [
    name || t('common.appName'),
    url.replace(/^https?:\/\/|\/$/g, ''),
    contact,
  ].filter(Boolean);
  const [x, room] = url ? [-160, 236] : [0, 320];
  const top = 405 - 8 * rest.length;
  return (
    <Svg
      ref={ref}
      width={width}
      height={(width * down) / across}
      viewBox={`${-across / 2} 0 ${across} ${down}`}
    >
      <G fill={ARTWORK.onNight} fontFamily={FONT} textAnchor="middle">
        {children}
        <G textAnchor={url ? 'start' : 'middle'}>
          <FittedText x={x} y={top} size={15} room={room} strong text={first} />
          <G fillOpacity={0.75}>
            {rest.map((text, index) => (
              <FittedText
                key={index}
                x={x}
                y={top + 17 + 15 * index}
                size={11}
                room={room}
                text={text}
              />
            ))}
          </G>
        </G>
      </G>
      {url !== '' && <QrCode text={url} />}
    </Svg>
  );
}

interface FittedTextProps {
  text: string;
  x?: number;
  y: number;
  size: number;
  /** The width that the text shrinks to fit. */
  room?: number;
  strong?: boolean;
  fill?: string;
}

/** A drawing can neither wrap nor measure its text, so this guesses each character's width in ems. */
function widthInEms(text: string): number {
  return [...text].reduce((sum, character) => {
    if (/[\s.,:/’il]/.test(character)) return sum + 0.32;
    if (/[mwMW@]|[^ -\u052f]/.test(character)) return sum + 1;
    return sum + (/\p{Lu}/u.test(character) ? 0.72 : 0.58);
  }, 0);
}

export function FittedText({
  text,
  size,
  room = 320,
  strong,
  ...place
}: FittedTextProps): ReactElement {
  return (
    <Text
      {...place}
      fontSize={Math.min(size, room / widthInEms(text))}
      fontWeight={strong ? '700' : '400'}
    >
      {text}
    </Text>
  );
}

interface FiguresProps {
  y: number;
  figures: CaptionedAmount[];
  accent: string;
}

/** Numbers over their captions, side by side on a pane of glass. */
export function Figures({ y, figures, accent }: FiguresProps): ReactElement {
  const width = 320 / figures.length;
  const room = width - 12;
  return (
    <G transform={`translate(-160 ${y})`}>
      <Rect width={320} height={68} rx={16} fillOpacity={0.09} />
      {figures.map(({ amount, caption }, index) => (
        <G key={index} transform={`translate(${(index + 0.5) * width} 0)`}>
          {index > 0 && (
            <Rect
              x={-width / 2}
              y={14}
              width={1}
              height={40}
              fillOpacity={0.2}
            />
          )}
          <FittedText y={33} size={24} room={room} strong text={amount} />
          <FittedText
            y={52}
            size={12}
            room={room}
            fill={accent}
            text={caption}
          />
        </G>
      ))}
    </G>
  );
}

function QrCode({ text }: { text: string }): ReactElement {
  const { size, modules } = useMemo(() => {
    const code = encode(text, { border: 4 });
    const squares = code.data.flatMap((row, y) =>
      row.map((isDark, x) => (isDark ? `M${x} ${y}h1v1h-1z` : '')),
    );
    return { size: code.size, modules: squares.join('') };
  }, [text]);
  return (
    <G transform={`translate(${QR.left} ${QR.top})`}>
      <Rect width={QR.side} height={QR.side} rx={8} fill={ARTWORK.shine} />
      <Path
        d={modules}
        fill={ARTWORK.print}
        transform={`scale(${QR.side / size})`}
      />
    </G>
  );
}
