import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';
import { ActionButton, Notice } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useClearance } from '../../hooks/useClearance';

interface Props {
  onChoose: () => void;
  onBrowseAll: () => void;
}

/** Stands in for a section that needs a point to measure from. */
export function OriginNeeded({ onChoose, onBrowseAll }: Props): ReactElement {
  const { t } = useTranslation();
  const { bottom } = useClearance();
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={{ paddingBottom: bottom }}
    >
      <Notice
        icon={faLocationDot}
        title={t('discover.needsPlace.title')}
        detail={t('discover.needsPlace.detail')}
      >
        <ActionButton label={t('location.choose')} onPress={onChoose} />
        <ActionButton
          kind="outlined"
          label={t('discover.needsPlace.browseAll')}
          onPress={onBrowseAll}
        />
      </Notice>
    </ScrollView>
  );
}
