import type { KeyboardEvent } from 'react';
import type { Selection } from '../../text/reading/amountTyping';

function afterKey(text: string, { start, end }: Selection, key: string): string {
  const [before, after] = [text.slice(0, start), text.slice(end)];
  if (key !== 'Backspace') return before + key + after;
  return (start === end ? before.slice(0, -1) : before) + after;
}

/**
 * Offers only a digit or Backspace that arrives as a key. A keyboard that composes text names no key,
 * and may edit the field even when told not to, so its edits are left to the browser.
 */
export function offeringEdits(
  take: (edited: string, selection: Selection) => boolean,
): (event: KeyboardEvent<HTMLInputElement>) => void {
  return (event) => {
    const { key, ctrlKey, altKey, metaKey, isComposing, keyCode } = event.nativeEvent;
    // 229 marks a key that an input method has taken, even before it starts composing.
    if (ctrlKey || altKey || metaKey || isComposing || keyCode === 229) return;
    if (!/^(\d|Backspace)$/.test(key)) return;

    const { value, selectionStart, selectionEnd } = event.currentTarget;
    const selection = { start: selectionStart ?? 0, end: selectionEnd ?? 0 };
    if (take(afterKey(value, selection, key), selection)) event.preventDefault();
  };
}
