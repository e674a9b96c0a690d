import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import {
  ActionButton,
  AppText,
  Avatar,
  common,
  OfflineBanner,
} from '@item-sharing/shared/components';
import { usePalette, useTranslation } from '@item-sharing/shared/contexts';
import type { PagedQuery } from '@item-sharing/shared/hooks';
import type { Person } from '@item-sharing/shared/schemas';
import { PagedList } from '../PagedList';

export interface UndoListProps<Row> {
  query: PagedQuery<Row>;
  empty: ReactElement;
  /** Where the button's `action` and `named` texts are. */
  texts: 'safety.unblock' | `safety.moderation.${'unhide' | 'unsuspend'}`;
  nameOf: (row: Row) => string;
  detailOf?: (row: Row) => string;
  /** A row for which this holds has no button. */
  isOwn?: (row: Row) => boolean;
  /** Draws the row's picture beside its `label`. */
  renderSubject: (row: Row, label: ReactElement) => ReactElement;
  renderDialog: (row: Row, onClose: () => void) => ReactElement;
}

/** People or items that were blocked, hidden or suspended, each with a button to undo that. */
export function UndoList<Row extends { id: string }>({
  query,
  empty,
  texts,
  nameOf,
  detailOf,
  isOwn,
  renderSubject,
  renderDialog,
}: UndoListProps<Row>): ReactElement {
  const { t } = useTranslation();
  const colors = usePalette();
  const [chosen, setChosen] = useState<Row | null>(null);

  const renderRow = ({ item: row }: { item: Row }): ReactElement => (
    <View style={[common.listRow, { borderColor: colors.divider }]}>
      {renderSubject(
        row,
        <View style={common.fill}>
          <AppText size="row" strong numberOfLines={2}>
            {nameOf(row)}
          </AppText>
          {detailOf && (
            <AppText size="small" tone="muted">
              {detailOf(row)}
            </AppText>
          )}
        </View>,
      )}
      {!isOwn?.(row) && (
        <ActionButton
          kind="outlined"
          label={t(`${texts}.action`)}
          aria-label={t(`${texts}.named`, { name: nameOf(row) })}
          onPress={() => setChosen(row)}
        />
      )}
    </View>
  );

  return (
    <>
      {query.data && <OfflineBanner error={query.error} />}
      <PagedList query={query} renderItem={renderRow} empty={empty} />
      {chosen && renderDialog(chosen, () => setChosen(null))}
    </>
  );
}

export const renderPerson = (
  person: Person,
  label: ReactElement,
): ReactElement => (
  <>
    <Avatar person={person} />
    {label}
  </>
);
