import { createStore as createMemory, type StoreApi } from 'zustand';
import type { TabMemory } from '../platform/ports/tabMemory';
import type { Store } from '../store/store';

type ByKey = Record<string, object>;

/** What has been typed but not saved, by key. */
export type Drafts = StoreApi<ByKey>;

/** Pasted cells may name buyers, so they are never written anywhere. */
export const PASTED_SALES = 'pastedSales';

interface Kept {
  /** Of the data that these were typed over. */
  generation: number;
  typed: ByKey;
}

export function withoutDraft(typed: ByKey, key: string): ByKey {
  return Object.fromEntries(Object.entries(typed).filter(([other]) => other !== key));
}

/** Drafts last until the app closes, or until an erase or a restore replaces the data. */
export function createDrafts(store: Store, memory?: TabMemory): Drafts {
  const kept = memory?.recall() as Kept | undefined;
  const drafts = createMemory<ByKey>(() => kept?.typed ?? {});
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
