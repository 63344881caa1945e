import { createStore as createMemory, type StoreApi } from 'zustand';
import type { TabMemory } from '../platform/ports/tabMemory';
import type { Store } from '../store/store';

export type TypedByKey = Record<string, object>;

/** What has been typed but not saved, by key. */
export type Drafts = StoreApi<TypedByKey>;

/** Pasted cells may name buyers, so they are never written anywhere. */
export const PASTED_SALES = 'pastedSales';

interface Kept {
  /** Of the data that these were typed over. */
  generation: number;
  typed: TypedByKey;
}

export function withoutDraft(typed: TypedByKey, key: string): TypedByKey {
  return Object.fromEntries(Object.entries(typed).filter(([other]) => other !== key));
}

/** Drafts last until the app closes, or until an erase or a restore replaces the data. */
export function createDrafts(store: Store, memory?: TabMemory): Drafts {
  const kept = memory?.recall() as Kept | undefined;
  const drafts = createMemory<TypedByKey>(() => kept?.typed ?? {});
  let generation = kept?.generation ?? 0;
  store.subscribe(() => {
    const stored = store.getState();
    if (stored.status !== 'ready' || stored.generation === generation) return;
    generation = stored.generation;
    drafts.setState({}, true);
  });
  memory?.keep((): Kept => ({ generation, typed: withoutDraft(drafts.getState(), PASTED_SALES) }));
  return drafts;
}
