import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { useState, type ReactElement } from 'react';
import { ActionButton } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useItem } from '@item-sharing/shared/hooks';
import type { Person } from '@item-sharing/shared/schemas';
import { MeetingPointSheet } from './MeetingPointSheet';

interface Props {
  itemId: string;
  recipient: Person;
}

/** The giver's way to the picker. Give it the recipient's id as its key, so that an open picker never passes to the next. */
export function MeetingPointButton({ itemId, recipient }: Props): ReactElement {
  const { t } = useTranslation();
  const item = useItem(itemId).data;
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <ActionButton
        kind="outlined"
        icon={faLocationDot}
        label={t(`pickup.point.${item?.meetingPoint ? 'change' : 'add'}`)}
        // A copy restored from the device's cache does not say whether there is a point.
        disabled={item?.meetingPoint === undefined}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && item && (
        <MeetingPointSheet
          item={item}
          recipient={recipient}
          onClose={() => setIsOpen(false)}
        />
      )}
    </>
  );
}
