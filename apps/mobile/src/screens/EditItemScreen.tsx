import { faBan } from '@fortawesome/free-solid-svg-icons/faBan';
import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ActionButton,
  Notice,
  QueryFallback,
  AppText,
} from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useToasts } from '@item-sharing/shared/hooks';
import { SPACE } from '@item-sharing/shared/constants';
import type { Item } from '@item-sharing/shared/schemas';
import type { ItemFields } from '@item-sharing/shared/services';
import { ItemForm } from '../components/item-form/ItemForm';
import { LeaveGuard } from '../components/LeaveGuard';
import { ItemWhereabouts } from '../components/map/ItemWhereabouts';
import type { StackScreen } from '../navigation/routes';
import { useEditableItem } from './EditItem/useEditableItem';
import { useItemEditing } from './EditItem/useItemEditing';

export function EditItemScreen({
  route,
  navigation,
}: StackScreen<'EditItem'>): ReactElement {
  const { t } = useTranslation();
  const { itemId } = route.params;
  const editable = useEditableItem(itemId);
  const showItem = (): void => navigation.popTo('ItemDetail', { itemId });

  if (editable.status === 'waiting')
    return <QueryFallback query={editable.query} />;
  if (editable.status === 'refused') {
    return (
      <Notice icon={faBan} title={t('posting.notEditable')}>
        <ActionButton label={t('common.back')} onPress={showItem} />
      </Notice>
    );
  }
  return (
    <EditForm item={editable.item} saved={editable.fields} onSaved={showItem} />
  );
}

interface Props {
  item: Item;
  saved: ItemFields;
  onSaved: () => void;
}

function EditForm({ item, saved, onSaved }: Props): ReactElement {
  const { t } = useTranslation();
  const toasts = useToasts();
  const { fields, edit, submission, hasChanges, isSaved } = useItemEditing(
    item.id,
    saved,
  );

  // In an effect, so that the guard has been lifted first.
  const leave = useEffectEvent(() => {
    toasts.success(t('posting.saved'));
    onSaved();
  });
  useEffect(() => {
    if (isSaved) leave();
  }, [isSaved]);

  return (
    <>
      <ItemForm
        fields={fields}
        onChange={edit}
        submission={submission}
        hasLocation
        renderLocation={() => (
          <View style={styles.location}>
            <AppText strong>{t('posting.location')}</AppText>
            <ItemWhereabouts item={item} />
            <AppText size="small" tone="muted">
              {t('posting.locationFixed')}
            </AppText>
          </View>
        )}
      />
      <LeaveGuard hasChanges={hasChanges} />
    </>
  );
}

const styles = StyleSheet.create({ location: { gap: SPACE.tight } });
