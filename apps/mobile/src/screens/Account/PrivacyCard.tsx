import { faFileArrowDown } from '@fortawesome/free-solid-svg-icons/faFileArrowDown';
import { faLock } from '@fortawesome/free-solid-svg-icons/faLock';
import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { faUserSlash } from '@fortawesome/free-solid-svg-icons/faUserSlash';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { FrostedCard } from '@item-sharing/shared/components';
import { LinkRow } from '@item-sharing/shared/components/LinkRow';
import { useTranslation } from '@item-sharing/shared/contexts';
import { DeletionDialog } from './DeletionDialog';
import { useExport } from './useExport';

export function PrivacyCard(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const dataExport = useExport();
  const [isDeleting, setIsDeleting] = useState(false);
  return (
    <FrostedCard title={t('privacy.card')}>
      <View>
        <LinkRow
          icon={faUserSlash}
          label={t('common.screens.blocked')}
          opensScreen
          onPress={() => navigation.navigate('Blocked')}
        />
        <LinkRow
          icon={faLock}
          label={t('common.screens.privacy')}
          opensScreen
          onPress={() => navigation.navigate('Privacy')}
        />
        <LinkRow
          icon={faFileArrowDown}
          label={t('privacy.export.action')}
          busy={dataExport.isBusy}
          onPress={() => dataExport.run()}
        />
        <LinkRow
          icon={faTrashCan}
          label={t('privacy.deletion.action')}
          isDanger
          onPress={() => setIsDeleting(true)}
        />
        {isDeleting && <DeletionDialog onClose={() => setIsDeleting(false)} />}
      </View>
    </FrostedCard>
  );
}
