import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { useState, type ReactElement } from 'react';
import { IconButton } from '@item-sharing/shared/components';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { DiscardDialog } from '../components/item-form/DiscardDialog';
import { ItemForm } from '../components/item-form/ItemForm';
import { SuspensionNotice } from '../components/safety/SuspensionNotice';
import { PageTitle, ScrollingScreen } from '../components/ScreenFrame';
import { AlreadyPublishedDialog } from './Post/AlreadyPublishedDialog';
import { PinField } from './Post/PinField';
import { useDraft, type DraftState } from './Post/useDraft';
import { useEarlyUploads } from './Post/useEarlyUploads';
import { usePin } from './Post/usePin';
import { usePublishing } from './Post/usePublishing';

export function PostScreen(): ReactElement | null {
  const { t } = useTranslation();
  const { status } = useAccount();
  const state = useDraft();
  if (status === 'suspended') {
    return (
      <ScrollingScreen>
        <PageTitle title={t('common.postItem')} />
        <SuspensionNotice />
      </ScrollingScreen>
    );
  }
  return state && <DraftForm key={state.round} state={state} />;
}

function DraftForm({ state }: { state: DraftState }): ReactElement {
  const { t } = useTranslation();
  const { draft, lastPickup, update, startNext } = state;
  const pin = usePin(state);
  const uploads = useEarlyUploads(state);
  const { submission, similar } = usePublishing(state, uploads);
  const [isDiscarding, setIsDiscarding] = useState(false);

  const edit = (change: Parameters<DraftState['update']>[0]): void =>
    submission.ifIdle(() => void update(change));
  const discard = (): void => {
    for (const photo of draft.photos) void uploads.discard(photo);
    startNext();
  };

  return (
    <>
      <ItemForm
        fields={draft}
        onChange={edit}
        submission={submission}
        heading={
          <PageTitle title={t('common.postItem')}>
            {draft.startedAt !== null && submission.progress === null && (
              <IconButton
                icon={faTrashCan}
                tone="muted"
                label={t('posting.discardDraft')}
                onPress={() => setIsDiscarding(true)}
              />
            )}
          </PageTitle>
        }
        lastTexts={lastPickup}
        hasLocation={pin.isConfirmed}
        renderLocation={problem => (
          <PinField
            pin={pin}
            error={problem}
            onChange={chosen => edit(() => ({ spot: chosen }))}
          />
        )}
      />
      {isDiscarding && (
        <DiscardDialog
          of="Draft"
          onKeep={() => setIsDiscarding(false)}
          onDiscard={discard}
        />
      )}
      {similar && <AlreadyPublishedDialog {...similar} />}
    </>
  );
}
