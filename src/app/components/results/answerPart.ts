import { createContext } from 'react';

/** Where the whole answer would fill the screen, its labelled amount is pinned and its words scroll. */
export const AnswerPart = createContext<'whole' | 'amount' | 'words'>('whole');
