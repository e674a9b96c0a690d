import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faDiamondTurnRight } from '@fortawesome/free-solid-svg-icons/faDiamondTurnRight';
import type { ReactElement } from 'react';
import { ActionButton, IconText } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useToasts, useWording } from '@item-sharing/shared/hooks';
import type { Pickup } from '@item-sharing/shared/schemas';
import { mapsAppProps } from '../../platform/maps-app';

/** Without a meeting point it says so instead: a route to the public point would end at the wrong door. */
export function MapsButton({ pickup }: { pickup: Pickup }): ReactElement {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  const toasts = useToasts();
  if (!pickup.meetingPoint) {
    const text = t('pickup.noPoint', { name: nameOf(pickup.owner) });
    return <IconText icon={faCircleInfo} text={text} />;
  }
  return (
    <ActionButton
      icon={faDiamondTurnRight}
      label={t('pickup.openMaps')}
      {...mapsAppProps(pickup.meetingPoint, t('pickup.point.name'), () =>
        toasts.problem(t('pickup.noMapsApp')),
      )}
    />
  );
}
