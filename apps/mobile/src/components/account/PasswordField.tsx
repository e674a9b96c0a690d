import { faEye } from '@fortawesome/free-solid-svg-icons/faEye';
import { faEyeSlash } from '@fortawesome/free-solid-svg-icons/faEyeSlash';
import { useState, type ReactElement } from 'react';
import {
  IconButton,
  TextField,
  type TextFieldProps,
} from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';

interface Props extends TextFieldProps {
  /** A new password starts unmasked, since a typo in it would go unnoticed. */
  isNew?: boolean;
}

export function PasswordField({
  isNew = false,
  ...field
}: Props): ReactElement {
  const { t } = useTranslation();
  const [isShown, setIsShown] = useState(isNew);
  return (
    <TextField
      autoCapitalize="none"
      autoCorrect={false}
      spellCheck={false}
      autoComplete={isNew ? 'new-password' : 'current-password'}
      secureTextEntry={!isShown}
      trailing={
        <IconButton
          icon={isShown ? faEyeSlash : faEye}
          label={t(isShown ? 'account.hidePassword' : 'account.showPassword')}
          tone="muted"
          onPress={() => setIsShown(!isShown)}
        />
      }
      {...field}
    />
  );
}
