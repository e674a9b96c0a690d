import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../contexts';
import { useBadgeWording, useImpact, useWording } from '../../hooks';
import type { Person } from '../../schemas';
import { Dialog } from '../Dialog';
import { AppText } from '../AppText';
import { BadgeLadder } from './BadgeLadder';

interface Props {
  person: Person;
  onClose: () => void;
}

/** What a person's badge means, and where it stands on the ladder. */
export function BadgeDialog({ person, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { nameOf } = useWording();
  const { summary } = useBadgeWording();
  const isOwn = useAccount().id === person.id;
  return (
    <Dialog title={summary(person.givenCount)} onClose={onClose}>
      <AppText tone="muted">
        {isOwn
          ? t('badges.explainOwn')
          : t('badges.explainOther', { name: nameOf(person) })}
      </AppText>
      {isOwn ? (
        <OwnLadder givenCount={person.givenCount} />
      ) : (
        <BadgeLadder givenCount={person.givenCount} />
      )}
    </Dialog>
  );
}

function OwnLadder({ givenCount }: { givenCount: number }): ReactElement {
  return (
    <BadgeLadder
      givenCount={givenCount}
      gifts={useImpact().data?.notableGifts}
    />
  );
}
