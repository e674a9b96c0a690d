import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import type { TextFieldProps } from '@item-sharing/shared/components';

/** Tells the sheet when the keyboard opens, so that its content stays clear of it. */
export const SheetInput = BottomSheetTextInput as TextFieldProps['Input'];
