import { faAward } from '@fortawesome/free-solid-svg-icons/faAward';
import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useBadgeWording, useToasts } from '@item-sharing/shared/hooks';
import type { Milestone } from '@item-sharing/shared/rules';
import { CelebrationDialog } from '../../navigation/deferred';
import { useCelebration } from './useCelebration';

/** Shows each badge, mark and star once, above whichever screen is open. */
export function BadgeCelebration(): ReactElement | null {
  const [celebration, close] = useCelebration();
  if (!celebration) return null;
  const { milestone, from } = celebration;
  return milestone?.kind === 'mark' ? (
    <MarkToast mark={milestone} onShown={close} />
  ) : (
    <CelebrationDialog key={from} {...celebration} onClose={close} />
  );
}

/** A mark gets a toast, where a badge or a star gets a dialog. */
function MarkToast({
  mark,
  onShown,
}: {
  mark: Milestone;
  onShown: () => void;
}): null {
  const { t } = useTranslation();
  const { milestoneName } = useBadgeWording();
  const navigation = useNavigation();
  const toasts = useToasts();
  useEffect(() => {
    toasts.news({
      message: `${milestoneName(mark)} · ${t('badges.given', { count: mark.from })}`,
      detail: t(`badges.milestones.mottos.at${mark.from}`),
      link: { icon: faAward, open: () => navigation.navigate('Impact') },
    });
    onShown();
  }, [mark, onShown, milestoneName, navigation, t, toasts]);
  return null;
}
