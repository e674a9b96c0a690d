import { faUserCheck } from '@fortawesome/free-solid-svg-icons/faUserCheck';
import type { ReactElement } from 'react';
import { Notice } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import { useBlockedPeople } from '@item-sharing/shared/hooks/useBlockedPeople';
import { BlockDialog } from '../components/safety/BlockDialog';
import { renderPerson, UndoList } from '../components/safety/UndoList';
import { ScreenFrame } from '../components/ScreenFrame';

export function BlockedScreen(): ReactElement {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  return (
    <ScreenFrame>
      <UndoList
        query={useBlockedPeople()}
        texts="safety.unblock"
        nameOf={nameOf}
        renderSubject={renderPerson}
        renderDialog={(person, onClose) => (
          <BlockDialog change="unblock" person={person} onClose={onClose} />
        )}
        empty={
          <Notice
            icon={faUserCheck}
            title={t('safety.nobodyBlocked')}
            detail={t('safety.howToBlock')}
          />
        }
      />
    </ScreenFrame>
  );
}
