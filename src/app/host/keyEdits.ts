import type { TextInputProps } from 'react-native';
import type { Selection } from '../../text/reading/amountTyping';

/** Hears what a key is about to make of a field's text. Returns true if it has made the edit itself. */
export type TakeEdit = (edited: string, selection: Selection) => boolean;

/** Gives a field's `onKeyPress`. A phone's keys cannot be cancelled, so there it has none. */
export const offeringEdits: (take: TakeEdit) => TextInputProps['onKeyPress'] = () => undefined;
