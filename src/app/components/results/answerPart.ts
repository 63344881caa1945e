import { createContext } from 'react';

/** Where the whole answer would take most of the screen, its label and amount are pinned and the rest scrolls. */
export const AnswerPart = createContext<'whole' | 'amount' | 'words'>('whole');
