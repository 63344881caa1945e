import { useRef, useState } from 'react';
import { Platform } from 'react-native';
import {
  regroupAmount,
  type Selection,
  type TypedAmount,
} from '../../../text/reading/amountTyping';
import { noteKeyPress } from '../../hooks/useAfterTyping';
import { offeringEdits } from '../../host/keyEdits';
import type { TextFieldProps } from './TextField';

type Typing = Pick<
  TextFieldProps,
  'selection' | 'onSelectionChange' | 'onChangeText' | 'onKeyPress'
>;

/** A field's props for grouping digits as they are typed, with the caret kept among them. */
export function useAmountTyping(text: string, onChangeText: (text: string) => void): Typing {
  const lastSelection = useRef<Selection>(undefined);
  // react-native-web moves the caret only when given a new object, and leaves it free otherwise.
  const [selection, setSelection] = useState<Selection>();

  const show = ({ text: regrouped, caret }: TypedAmount): void => {
    // Phones keep the caret's distance from the end by themselves, and may report it late.
    if (Platform.OS === 'web') {
      setSelection(caret === undefined ? undefined : { start: caret, end: caret });
    }
    onChangeText(regrouped);
  };

  return {
    selection,
    onSelectionChange: ({ nativeEvent }) => {
      lastSelection.current = nativeEvent.selection;
    },
    onChangeText: (edited) => show(regroupAmount(text, edited, lastSelection.current)),
    // An edit that would only be overwritten costs a browser a fifth of the key press.
    onKeyPress: offeringEdits((edited, at) => {
      const typed = regroupAmount(text, edited, at);
      if (typed.text === edited) return false;
      noteKeyPress();
      show(typed);
      return true;
    }),
  };
}
