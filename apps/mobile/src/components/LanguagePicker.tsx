import { faGlobe } from '@fortawesome/free-solid-svg-icons/faGlobe';
import type { ReactElement } from 'react';
import { useLanguage, useTranslation } from '@item-sharing/shared/contexts';
import { LANGUAGE_NAMES } from '@item-sharing/shared/locales';
import { LANGUAGES, type Language } from '@item-sharing/shared/rules';
import { SelectField } from './SelectField';

const OPTIONS = LANGUAGES.map(value => ({
  value,
  label: LANGUAGE_NAMES[value],
}));

export function LanguagePicker({
  onChange,
}: {
  onChange: (language: Language) => void;
}): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  return (
    <SelectField
      label={t('account.language')}
      icon={faGlobe}
      options={OPTIONS}
      value={language}
      onChange={onChange}
    />
  );
}
