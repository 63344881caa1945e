import type { ReactNode } from 'react';
import { importScreenWording } from '../../text/import/screen/wording';
import { Button } from '../components/Button';
import { TextField } from '../components/fields/TextField';
import { Sheet } from '../components/Sheet';
import { PASTED_SALES } from '../drafts';
import { useDraft, type Draft } from '../hooks/useDraft';
import { useWording } from '../hooks/useLanguage';

/** Pasted text stays until it has been imported, so that a refused row can be mended in place. */
export function usePastedCells(): Draft<{ text: string }> {
  return useDraft(PASTED_SALES, { text: '' });
}

interface Props {
  onRead: (text: string) => void;
  onClose: () => void;
}

export function PasteSheet({ onRead, onClose }: Props): ReactNode {
  const words = useWording(importScreenWording).paste;
  const { draft, edit } = usePastedCells();
  const read = (): void => {
    onClose();
    onRead(draft.text);
  };
  return (
    <Sheet
      title={words.title}
      onClose={onClose}
      footer={
        <Button kind="filled" label={words.read} disabled={draft.text === ''} onPress={read} />
      }
    >
      <TextField
        multiline
        autoFocus
        autoCapitalize="none"
        label={words.label}
        help={words.help}
        placeholder={words.example}
        text={draft.text}
        onChangeText={(text) => edit({ text })}
      />
    </Sheet>
  );
}
