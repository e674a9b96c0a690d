import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import { useState, type ReactElement, type ReactNode } from 'react';
import { Keyboard } from 'react-native';
import {
  Icon,
  TextField,
  type TextFieldProps,
} from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { TEXT_LIMITS } from '@item-sharing/shared/rules';
import type { Place } from '@item-sharing/shared/schemas';
import { PlaceResults } from './PlaceResults';

interface Props {
  onPlace: (place: Place) => void;
  Input?: TextFieldProps['Input'];
  /** Gives way to the results while something is typed. */
  children?: ReactNode;
}

export function PlaceSearch({ onPlace, Input, children }: Props): ReactElement {
  const { t } = useTranslation();
  const [typed, setTyped] = useState('');
  const pick = (place: Place): void => {
    Keyboard.dismiss();
    setTyped('');
    onPlace(place);
  };
  return (
    <>
      <TextField
        label={t('location.search')}
        hideLabel
        placeholder={t('location.search')}
        leading={<Icon icon={faMagnifyingGlass} tone="muted" />}
        value={typed}
        onChangeText={setTyped}
        maxLength={TEXT_LIMITS.search.max}
        autoCorrect={false}
        enterKeyHint="search"
        Input={Input}
      />
      <PlaceResults typed={typed} onPick={pick} />
      {typed.trim() === '' && children}
    </>
  );
}
