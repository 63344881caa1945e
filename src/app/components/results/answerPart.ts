import { createContext } from 'react';

/** Where the whole answer would take most of the screen, its amount is pinned and its words scroll. */
export const AnswerPart = createContext<'whole' | 'amount' | 'words'>('whole');
