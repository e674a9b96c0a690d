import { useState } from 'react';
import type { Palette } from '../constants';
import { useTranslation } from '../contexts';
import type { Phrase } from '../locales/distance-wording';
import {
  approachTo,
  compassPoint,
  destinationOf,
  unbroken,
  type Approach,
} from '../rules';
import type { Pickup } from '../schemas';
import { useDeviceFix } from './useDeviceFix';
import { useDistanceWording } from './useDistanceWording';

/** The user may have walked this far since their last fix, so only a live fix can say that they have arrived. */
const LAST_FIX_METRES = 150;

interface Guidance {
  approach: Approach;
  /** "240 m" or "You have arrived". */
  headline: Phrase;
  /** "to the north-east", or what to do now. */
  detail: string;
  /** Muted when it goes by the last position, and not a live one. */
  tone: keyof Palette;
}

/** The rest of the way to a pickup, in words. Null without a position. */
export function useGuidance(pickup: Pickup): Guidance | null {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const { fix, isLive } = useDeviceFix();
  const [hadArrived, setHadArrived] = useState(false);
  if (!fix) return null;

  const accuracy = Math.max(fix.accuracy, isLive ? 0 : LAST_FIX_METRES);
  const approach = approachTo(
    destinationOf(pickup),
    { ...fix, accuracy },
    hadArrived,
  );
  const hasArrived = approach.stage === 'arrived';
  if (hasArrived !== hadArrived) setHadArrived(hasArrived);
  const liveTone = hasArrived ? 'success' : 'primary';
  const shown = {
    approach,
    tone: isLive ? liveTone : 'muted',
  } as const;

  if (approach.stage !== 'away') {
    const text = t(`pickup.stages.${approach.stage}`);
    const forPoint = isLive ? approach.stage : 'notLive';
    const hint = pickup.meetingPoint ? forPoint : 'noPoint';
    return {
      ...shown,
      headline: { text, spoken: text },
      detail: t(`pickup.hints.${hint}`),
    };
  }

  const { metres, bearing, isApproximate } = approach;
  const detail = t(`distance.directions.${compassPoint(bearing)}`);
  if (!pickup.meetingPoint)
    return { ...shown, detail, headline: wording.distance(metres, true) };
  const length = wording.length(metres);
  const headline = isApproximate
    ? {
        text: unbroken('≈', length.text),
        spoken: t('distance.about', { distance: length.spoken }),
      }
    : length;
  return { ...shown, detail, headline };
}

/** On one line: "240 m to the north-east" or "You have arrived". */
export function guidanceLine({ approach, headline, detail }: Guidance): Phrase {
  return approach.stage === 'away'
    ? {
        text: `${headline.text} ${detail}`,
        spoken: `${headline.spoken} ${detail}`,
      }
    : headline;
}
