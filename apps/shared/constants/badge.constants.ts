import type { Badge } from '../rules';
import type { Scheme } from './theme.constants';

/** From the lit side to the shaded side. */
export type Shades = readonly [light: string, middle: string, dark: string];

export interface BadgeColors {
  rim: Shades;
  enamel: Shades;
  plant: { lit: string; shaded: string };
  /** The ground of the celebration and of the shared picture, in both themes. */
  night: Shades;
  /** The badge's name and bar, readable on the theme's ground and on `wash`. */
  ink: Record<Scheme, string>;
  wash: Record<Scheme, string>;
}

const GOLD: Shades = ['#FFF0A8', '#F6BE2C', '#B9740A'];
const SILVER: Shades = ['#FFFFFF', '#CBD2DE', '#7F8AA0'];

export const BADGE_COLORS: Record<Badge, BadgeColors> = {
  beginner: {
    rim: ['#C9F5B4', '#63C766', '#1F8544'],
    enamel: ['#4CC463', '#229A4B', '#0E6234'],
    plant: { lit: '#FFFFFF', shaded: '#BDEBA8' },
    night: ['#1E8049', '#0C4529', '#05231A'],
    ink: { light: '#14703A', dark: '#6FDB83' },
    wash: { light: '#E7F7E8', dark: '#0E2916' },
  },
  contributor: {
    rim: ['#CDEFFF', '#58B4F5', '#1762BC'],
    enamel: ['#35A5F5', '#1573DB', '#0B3F94'],
    plant: { lit: '#FFFFFF', shaded: '#AEDDFB' },
    night: ['#1A68BF', '#0D3571', '#06183A'],
    ink: { light: '#0F5BB5', dark: '#6DBEFF' },
    wash: { light: '#E6F2FE', dark: '#0B2139' },
  },
  hero: {
    rim: SILVER,
    enamel: ['#FF6257', '#DC2640', '#8C0F30'],
    plant: { lit: '#FFFFFF', shaded: '#FFD3CB' },
    night: ['#B3263F', '#5F1029', '#2C0717'],
    ink: { light: '#BA1733', dark: '#FF8C8C' },
    wash: { light: '#FDEBEC', dark: '#351117' },
  },
  champion: {
    rim: GOLD,
    enamel: ['#A66BFF', '#7134DB', '#3C1590'],
    plant: { lit: '#FFFFFF', shaded: '#D3BAFF' },
    night: ['#6A36C4', '#341672', '#170938'],
    ink: { light: '#6429C8', dark: '#C3A2FF' },
    wash: { light: '#F1EBFE', dark: '#23153F' },
  },
  legend: {
    rim: GOLD,
    enamel: ['#31418F', '#1A2360', '#0B1033'],
    plant: { lit: '#FFF8D0', shaded: '#F8C63E' },
    night: ['#7A5A22', '#241F3D', '#0B0C22'],
    ink: { light: '#855400', dark: '#FFD15C' },
    wash: { light: '#FFF4D6', dark: '#2E2308' },
  },
};

export const ARTWORK = {
  shine: '#FFFFFF',
  ruby: '#E0284A',
  blossom: '#FFC4DF',
  print: '#000000',
  onNight: '#FFFFFF',
} as const;

export const LOCKED_COLORS: Record<
  Scheme,
  { edge: string; fill: string; plant: string }
> = {
  light: { edge: '#8A8A8E', fill: '#EDEDF0', plant: '#B4B4BB' },
  dark: { edge: '#8A8A8E', fill: '#2A2A2D', plant: '#5E5E64' },
};
