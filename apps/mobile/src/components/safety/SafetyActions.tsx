import { faFlag } from '@fortawesome/free-solid-svg-icons/faFlag';
import { faUserCheck } from '@fortawesome/free-solid-svg-icons/faUserCheck';
import { faUserSlash } from '@fortawesome/free-solid-svg-icons/faUserSlash';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { LinkRow } from '@item-sharing/shared/components/LinkRow';
import { useAccount, useTranslation } from '@item-sharing/shared/contexts';
import { useWording } from '@item-sharing/shared/hooks';
import type { ItemSummary, Person } from '@item-sharing/shared/schemas';
import { BlockDialog } from './BlockDialog';
import { ReportDialog, type ReportTarget } from './ReportDialog';
import type { BlockChange } from './useBlockChange';

interface Props {
  person: Person;
  /** An item of theirs, to report on its own. */
  item?: ItemSummary;
  isBlocked?: boolean;
  onBlockChanged: () => void;
}

/** Reporting and blocking someone. Both are offered even for someone who has blocked the viewer, who could otherwise escape a report by blocking first. */
export function SafetyActions({
  person,
  item,
  isBlocked,
  onBlockChanged,
}: Props): ReactElement {
  const { t } = useTranslation();
  const mayReport = useAccount().status === 'active';
  const [reported, setReported] = useState<ReportTarget | null>(null);
  // Held from the tap on, so that the dialog does not switch to "Unblock" when the block takes effect.
  const [asked, setAsked] = useState<BlockChange | null>(null);
  const name = useWording().nameOf(person);
  const change = isBlocked ? 'unblock' : 'block';

  return (
    <View>
      {mayReport && item && (
        <LinkRow
          icon={faFlag}
          label={t('safety.report.item')}
          onPress={() =>
            setReported({
              targetType: 'item',
              targetId: item.id,
              quote: item.title,
            })
          }
        />
      )}
      {mayReport && (
        <LinkRow
          icon={faFlag}
          label={t('safety.report.named', { name })}
          onPress={() =>
            setReported({
              targetType: 'user',
              targetId: person.id,
              quote: name,
            })
          }
        />
      )}
      <LinkRow
        icon={isBlocked ? faUserCheck : faUserSlash}
        label={t(`safety.${change}.named`, { name })}
        isDanger={!isBlocked}
        onPress={() => setAsked(change)}
      />
      {reported && (
        <ReportDialog target={reported} onClose={() => setReported(null)} />
      )}
      {asked && (
        <BlockDialog
          change={asked}
          person={person}
          onClose={() => setAsked(null)}
          onDone={onBlockChanged}
        />
      )}
    </View>
  );
}
