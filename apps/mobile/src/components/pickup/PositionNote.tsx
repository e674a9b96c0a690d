import { faCrosshairs } from '@fortawesome/free-solid-svg-icons/faCrosshairs';
import { faLocationArrow } from '@fortawesome/free-solid-svg-icons/faLocationArrow';
import type { ReactElement } from 'react';
import { ActionButton, IconText } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useLocationState } from '@item-sharing/shared/contexts/LocationContext';
import { useDistanceWording } from '@item-sharing/shared/hooks';
import { useLocating } from '@item-sharing/shared/hooks/useLocating';
import { useDeviceFix } from '@item-sharing/shared/hooks/useDeviceFix';
import { isPrecise } from '@item-sharing/shared/rules';
import { ProblemNote } from '../location/ProblemNote';

/** How well the device knows where it is, and the way to a live position when it has none. */
export function PositionNote(): ReactElement {
  const { t } = useTranslation();
  const wording = useDistanceWording();
  const { fix, isLive } = useDeviceFix();
  const isSearching = useLocationState(({ status }) => status === 'locating');
  const locating = useLocating(() => undefined);

  if (fix && isLive) {
    const text = t(`pickup.fix.${isPrecise(fix) ? 'sharp' : 'loose'}`, {
      length: wording.accuracy(fix.accuracy),
    });
    return <IconText icon={faCrosshairs} text={text} />;
  }
  return (
    <>
      <IconText
        icon={faCrosshairs}
        text={t(fix ? 'location.from.lastFix' : 'pickup.fix.needed')}
      />
      <ActionButton
        kind="outlined"
        icon={faLocationArrow}
        label={t(isSearching ? 'location.locating' : 'location.usePosition')}
        busy={isSearching}
        onPress={locating.start}
      />
      <ProblemNote problem={locating.problem} texts="pickup" />
    </>
  );
}
