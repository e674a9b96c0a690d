import { faCircle } from '@fortawesome/free-regular-svg-icons/faCircle';
import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  AppText,
  Avatar,
  common,
  Dialog,
  Icon,
  QueryFallback,
  Tappable,
} from '@item-sharing/shared/components';
import { GiverBadge } from '@item-sharing/shared/components/badges';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { useTranslation } from '@item-sharing/shared/contexts';
import {
  useConversations,
  useLastMessageText,
  useReserve,
  useWording,
} from '@item-sharing/shared/hooks';
import type { Conversation } from '@item-sharing/shared/schemas';

/** Reserves an item for one of the people who asked for it. */
export function RecipientDialog({
  itemId,
  onClose,
}: {
  itemId: string;
  onClose: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const { failure } = useWording();
  const query = useConversations(itemId);
  const { mutate, isPending, error } = useReserve(itemId);
  const [chosenId, setChosenId] = useState<string | null>(null);
  const candidates = query.data?.filter(
    ({ readOnly, otherUserSuspended }) => !readOnly && !otherUserSuspended,
  );
  const hasCandidates = Boolean(candidates?.length);

  const reserve = {
    label: t('items.reserve'),
    disabled: chosenId === null,
    busy: isPending,
    onPress: () => chosenId && mutate(chosenId, { onSuccess: onClose }),
  };
  return (
    <Dialog
      title={t('items.chooseRecipient')}
      onClose={onClose}
      action={hasCandidates ? reserve : undefined}
      error={error ? failure(error) : undefined}
    >
      {candidates ? (
        <AppText tone="muted">
          {t(hasCandidates ? 'items.recipientSees' : 'items.nobodyAsked')}
        </AppText>
      ) : (
        <QueryFallback query={query} />
      )}
      {candidates && candidates.length > 1 && (
        <AppText size="small" tone="muted">
          {t('posting.askingOrder')}
        </AppText>
      )}
      {hasCandidates && (
        <View role="radiogroup" aria-label={t('items.chooseRecipient')}>
          {candidates?.map(conversation => (
            <Candidate
              key={conversation.id}
              conversation={conversation}
              isChosen={conversation.otherUser.id === chosenId}
              onChoose={setChosenId}
            />
          ))}
        </View>
      )}
      {query.hasNextPage && (
        <ActionButton
          kind="plain"
          label={t('items.showMore')}
          busy={query.isFetchingNextPage}
          onPress={() => void query.fetchNextPage()}
        />
      )}
    </Dialog>
  );
}

interface CandidateProps {
  conversation: Conversation;
  isChosen: boolean;
  onChoose: (userId: string) => void;
}

function Candidate({
  conversation,
  isChosen,
  onChoose,
}: CandidateProps): ReactElement {
  const { nameOf } = useWording();
  const lastMessage = useLastMessageText(conversation);
  const { otherUser } = conversation;
  return (
    <View style={styles.row}>
      <Tappable
        role="radio"
        aria-checked={isChosen}
        onPress={() => onChoose(otherUser.id)}
        style={styles.candidate}
      >
        <Icon
          icon={isChosen ? faCircleCheck : faCircle}
          size={22}
          tone={isChosen ? 'primary' : 'inputBorder'}
        />
        <Avatar person={otherUser} />
        <View style={common.fill}>
          <AppText size="row" strong numberOfLines={1}>
            {nameOf(otherUser)}
          </AppText>
          <AppText size="small" tone="muted" numberOfLines={1}>
            {lastMessage}
          </AppText>
        </View>
      </Tappable>
      <GiverBadge person={otherUser} compact />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  candidate: {
    flex: 1,
    minHeight: SIZE.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.tight,
    paddingVertical: SPACE.tight,
  },
});
