import { TextInput } from 'react-native';
import type { TextFieldProps } from '@item-sharing/shared/components';

/** The sheet's own input throws on blur in a browser. */
export const SheetInput: TextFieldProps['Input'] = TextInput;
