import { useStore } from 'zustand';
import { withoutDraft } from '../drafts';
import { useServices } from '../services';

export interface Draft<Fields> {
  draft: Fields;
  edit: (changes: Partial<Fields>) => void;
  /** Goes back to `initial`, as after a save. Returns its undoing. */
  discard: () => () => void;
  isEdited: boolean;
}

/** A form's typed text, which outlives its screen: leaving loses nothing. */
export function useDraft<Fields extends object>(key: string, initial: Fields): Draft<Fields> {
  const { drafts } = useServices();
  const edits = useStore(drafts, (all) => all[key]);
  const edit = (changes: Partial<Fields>): void =>
    drafts.setState((all) => ({ [key]: { ...all[key], ...changes } }));
  const discard = (): (() => void) => {
    const all = drafts.getState();
    const discarded = all[key];
    drafts.setState(withoutDraft(all, key), true);
    return () => discarded && drafts.setState({ [key]: discarded });
  };
  return { draft: { ...initial, ...edits }, edit, discard, isEdited: edits !== undefined };
}
