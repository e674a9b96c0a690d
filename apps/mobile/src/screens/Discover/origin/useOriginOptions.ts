import { faClockRotateLeft } from '@fortawesome/free-solid-svg-icons/faClockRotateLeft';
import { faHouse } from '@fortawesome/free-solid-svg-icons/faHouse';
import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { faStar } from '@fortawesome/free-solid-svg-icons/faStar';
import type { IconDefinition } from '@item-sharing/shared/components';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import {
  useHome,
  useLocationState,
  useLocationTracker,
} from '@item-sharing/shared/contexts/LocationContext';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import {
  useLocating,
  type Locating,
} from '@item-sharing/shared/hooks/useLocating';
import { isRough, type Fix } from '@item-sharing/shared/rules';
import type { KeptPlace, Place } from '@item-sharing/shared/schemas';
import {
  foundPlaceOf,
  isSamePoint,
  originOf,
  type FoundPlace,
  type OriginChoice,
} from '@item-sharing/shared/services';

/** A place as the dialog that keeps it starts from. It has no id until it is kept. */
export type PlaceDraft = Omit<KeptPlace, 'id'> & { id?: string };

export interface OriginOption {
  key: string;
  icon: IconDefinition;
  title: string;
  detail: string;
  isInUse: boolean;
  isBusy?: boolean;
  choose: () => void;
  /** For a place that can be kept, or is. */
  draft?: PlaceDraft;
}

interface OriginOptions {
  /** Here, Home and the kept places. */
  own: OriginOption[];
  /** The place in use if it is not kept, then the latest searches. */
  recent: OriginOption[];
  chooseResult: (place: Place) => void;
  problem: Locating['problem'];
}

function draftAt({ lat, lng, accuracy }: Fix, label = ''): PlaceDraft {
  return { name: '', label, lat, lng, accuracyMetres: accuracy };
}

/** All that one tap can measure from. */
export function useOriginOptions(onChosen?: () => void): OriginOptions {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const account = useAccount();
  const tracker = useLocationTracker();
  const location = useLocationState(state => state);
  const { choice, recents, fix, status } = location;
  const source = originOf(location, account)?.source;

  const apply = (chosen: OriginChoice | null): void => {
    tracker.choose(chosen);
    onChosen?.();
  };
  const locating = useLocating(() => apply(null));
  const choose = (chosen: OriginChoice): void => {
    locating.cancel();
    apply(chosen);
  };
  const chooseFound = (place: FoundPlace): void =>
    choose({ kind: 'found', place });
  const detailOf = (where: string | null, accuracy: number): string =>
    [where, isRough({ accuracy }) && t('location.approximate')]
      .filter(Boolean)
      .join(' · ');

  const liveFix = status === 'live' ? fix : null;
  const here: OriginOption = {
    key: 'here',
    icon: faLocationArrow,
    title: t('location.here'),
    detail: liveFix
      ? t('location.accurateTo', {
          length: wording.length(Math.max(10, liveFix.accuracy)).text,
        })
      : t('location.usePosition'),
    isInUse: source === 'device' || source === 'lastFix',
    isBusy: locating.isBusy && !liveFix,
    choose: () => {
      // The last fix serves until the new one comes.
      if (fix) tracker.choose(null);
      locating.start();
    },
    draft: liveFix ? draftAt(liveFix) : undefined,
  };

  const home = useHome();
  const atHome: OriginOption | null = home && {
    key: 'home',
    icon: faHouse,
    title: t('location.home'),
    detail: detailOf(home.name, home.accuracy),
    isInUse: source === 'home' || source === 'chosenHome',
    choose: () => choose({ kind: 'home' }),
  };

  const kept = account.keptPlaces.map((place): OriginOption => ({
    key: place.id,
    icon: faStar,
    title: place.name,
    detail: detailOf(place.label, place.accuracyMetres),
    isInUse: choice?.kind === 'kept' && choice.id === place.id,
    choose: () => choose({ kind: 'kept', id: place.id }),
    draft: place,
  }));

  const inUse = choice?.kind === 'found' ? choice.place : null;
  const listed = [...account.keptPlaces, ...(inUse ? [inUse] : [])];
  const recent = [
    ...(inUse ? [inUse] : []),
    ...recents.filter(
      place => !listed.some(other => isSamePoint(other, place)),
    ),
  ].map((place): OriginOption => ({
    key: `${place.lat} ${place.lng}`,
    icon: place === inUse ? faLocationDot : faClockRotateLeft,
    title: place.name ?? t('location.pickedPoint'),
    detail: detailOf(place.detail, place.accuracy),
    isInUse: place === inUse,
    choose: () => chooseFound(place),
    draft: draftAt(place, place.name ?? ''),
  }));

  return {
    own: [here, ...(atHome ? [atHome] : []), ...kept],
    recent,
    chooseResult: place => chooseFound(foundPlaceOf(place)),
    problem: locating.problem,
  };
}
