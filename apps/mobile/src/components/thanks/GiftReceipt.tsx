import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faClock } from '@fortawesome/free-solid-svg-icons/faClock';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { ActionButton, IconText } from '@item-sharing/shared/components';
import { SIZE, SPACE } from '@item-sharing/shared/constants';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import type { ListedItem } from '@item-sharing/shared/schemas';
import { ReportDialog } from '../safety/ReportDialog';
import { OutboxRefusal } from '../OutboxRefusal';
import { ThanksDialog } from './ThanksDialog';
import { useGiftAnswer } from './useGiftAnswer';

interface Props {
  item: ListedItem;
  /** Says so once the gift is confirmed, where no chat event does. */
  showsConfirmed?: boolean;
  /** Hides the buttons while the keyboard is open. An open dialog stays, since the user may be typing in it. */
  isFolded?: boolean;
  style?: ViewStyle;
}

/** The recipient's answer to a gift: "Got it" or "I didn't get it", and what became of it. */
export function GiftReceipt({
  item,
  showsConfirmed,
  isFolded,
  style,
}: Props): ReactElement {
  const { t } = useTranslation();
  const isActive = useAccount().status === 'active';
  const answer = useGiftAnswer(item);
  const [dialog, setDialog] = useState<'thanks' | 'report' | null>(null);
  const close = (): void => setDialog(null);

  const renderAnswer = (): ReactElement | false | undefined => {
    if (answer === null) return false;
    if (answer === 'confirmed')
      return showsConfirmed && <Status stage="confirmed" />;
    if (answer === 'awaited')
      return (
        isActive && (
          <View
            role="group"
            aria-label={t('thanks.question')}
            style={styles.choices}
          >
            <ActionButton
              icon={faCircleCheck}
              label={t('thanks.gotIt')}
              onPress={() => setDialog('thanks')}
              style={styles.choice}
            />
            <ActionButton
              kind="plain"
              label={t('thanks.notReceived')}
              onPress={() => setDialog('report')}
              style={styles.choice}
            />
          </View>
        )
      );
    return answer.refusal ? (
      <OutboxRefusal clientId={answer.clientId} refusal={answer.refusal} />
    ) : (
      <Status stage="pending" />
    );
  };
  const shown = !isFolded && renderAnswer();

  return (
    <>
      {shown && <View style={style}>{shown}</View>}
      {dialog === 'thanks' && <ThanksDialog item={item} onClose={close} />}
      {dialog === 'report' && (
        <ReportDialog
          target={{ targetType: 'item', targetId: item.id, quote: item.title }}
          filledIn={{
            reason: 'other',
            note: t('thanks.notReceivedNote', { title: item.title }),
          }}
          onClose={close}
        />
      )}
    </>
  );
}

function Status({ stage }: { stage: 'pending' | 'confirmed' }): ReactElement {
  const { t } = useTranslation();
  const tone = stage === 'confirmed' ? 'success' : 'muted';
  return (
    <IconText
      role="status"
      icon={stage === 'confirmed' ? faCircleCheck : faClock}
      iconTone={tone}
      text={t(`thanks.${stage}`)}
      tone={tone}
      strong
      style={styles.status}
    />
  );
}

const styles = StyleSheet.create({
  choices: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.tight },
  choice: { flexGrow: 1, minHeight: SIZE.touch, maxWidth: '100%' },
  status: { gap: 6 },
});
