import { faLock } from '@fortawesome/free-solid-svg-icons/faLock';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AppText,
  FrostedCard,
  IconText,
} from '@item-sharing/shared/components';
import { SPACE } from '@item-sharing/shared/constants';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import type { Item } from '@item-sharing/shared/schemas';

interface Props {
  item: Item;
  /** That card already shows the instructions and the times. */
  hasPickupCard: boolean;
}

/** What the giver wrote. The recipient has come for the instructions, so they get them first. */
export function ItemTexts({ item, hasPickupCard }: Props): ReactElement {
  const { t } = useTranslation();
  const account = useAccount();
  const { description, availability, pickupInstructions } = item;
  return (
    <>
      {!hasPickupCard && item.reservedForId === account.id && (
        <Instructions
          text={pickupInstructions}
          note={t('items.instructionsForRecipient')}
        />
      )}
      {description !== '' && (
        <AppText size="row" selectable>
          {description}
        </AppText>
      )}
      {!hasPickupCard && availability !== '' && (
        <View style={styles.section}>
          <AppText size="section">{t('items.availability')}</AppText>
          <AppText selectable>{availability}</AppText>
        </View>
      )}
      {item.owner.id === account.id && Boolean(pickupInstructions) && (
        <Instructions
          text={pickupInstructions}
          note={t('items.instructionsForOwner')}
        />
      )}
    </>
  );
}

/** `text` is undefined in a copy restored from the device's cache, which never holds it. */
function Instructions({
  text,
  note,
}: {
  text?: string;
  note: string;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <FrostedCard title={t('items.instructions')}>
      {text ? (
        <>
          <AppText size="row" selectable>
            {text}
          </AppText>
          <IconText icon={faLock} iconSize={12} text={note} />
        </>
      ) : (
        <AppText tone="muted">
          {t(
            text === undefined
              ? 'items.instructionsOffline'
              : 'items.noInstructions',
          )}
        </AppText>
      )}
    </FrostedCard>
  );
}

const styles = StyleSheet.create({
  section: { gap: SPACE.hair },
});
