import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { IconButton } from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';

/** Phones have the system's button. The library's stand-in for browsers speaks English only. */
export function BrowserBackButton(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <IconButton
      icon={faChevronLeft}
      label={t('common.back')}
      tone="primary"
      onPress={() => navigation.goBack()}
    />
  );
}
