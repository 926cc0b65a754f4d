import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import type { ComponentType } from 'react';
import { Platform, TextInput, type TextInputProps } from 'react-native';

/** The sheet's own input lifts it above the keyboard, but calls a function that react-native-web lacks. */
export const SheetInput = (Platform.OS === 'web' ? TextInput : BottomSheetTextInput) as ComponentType<TextInputProps>;
