// Every emblem is drawn around 0,0 in a square of 128.
import type { Badge } from '../../../rules';
import { disc } from './shapes';

export const EMBLEM_SIDE = 128;

interface Outline {
  body: string;
  /** The enamel inside the rim. */
  inlay: string;
  /** The side of the square that the body fills, without its ornaments. */
  span: number;
}

export const OUTLINES: Record<Badge, Outline> = {
  beginner: { body: disc(44), inlay: disc(37), span: 96 },
  contributor: {
    body: 'M-11-47Q0-58 11-47L47-11Q58 0 47 11L11 47Q0 58-11 47L-47 11Q-58 0-47-11Z',
    inlay:
      'M-6.5-41.5Q0-48 6.5-41.5L41.5-6.5Q48 0 41.5 6.5L6.5 41.5Q0 48-6.5 41.5L-41.5 6.5Q-48 0-41.5-6.5Z',
    span: 110,
  },
  hero: {
    body: 'M0-54Q18-43 40-43Q44-43 44-39V-2C44 26 26 44 0 55C-26 44-44 26-44-2V-39Q-44-43-40-43Q-18-43 0-54Z',
    inlay:
      'M0-46Q17-37 37-36V-2C37 22 22 37 0 47.3C-22 37-37 22-37-2V-36Q-17-37 0-46Z',
    span: 112,
  },
  champion: {
    body: 'M-4-53Q0-59 4-53L20-28L49-20.5Q56-18.5 51.5-13L32.5 10.5L34 40.5Q34.5 47.5 28 45L0 34L-28 45Q-34.5 47.5-34 40.5L-32.5 10.5L-51.5-13Q-56-18.5-49-20.5L-20-28Z',
    inlay:
      'M0-47L16-22.5L44.5-15L26 8.5L27.5 38L0 27.2L-27.5 38L-26 8.5L-44.5-15L-16-22.5Z',
    span: 112,
  },
  legend: {
    body: 'M-3-47a6.5 6.5 0 1 1 6 0Q11-29 22-26Q33-24 44-36a6 6 0 1 1 5 3Q48 2 37 30Q41 32 40 37T35 44Q0 51-35 44Q-39 42-40 37T-37 30Q-48 2-49-33a6 6 0 1 1 5-3Q-33-24-22-26Q-11-29-3-47Z',
    inlay:
      'M0-38Q9-22 21-19.5Q32-18 42-25Q40 3 31 27Q0 33-31 27Q-40 3-42-25Q-32-18-21-19.5Q-9-22 0-38Z',
    span: 122,
  },
};
