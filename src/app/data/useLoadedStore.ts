import { useEffect } from 'react';
import { useServices } from '../services';

/** Loads the store, and drops all typing whenever an erase or a restore replaces its data. */
export function useLoadedStore(): void {
  const { store, drafts } = useServices();
  useEffect(() => {
    let { generation } = store.getState();
    void store.load();
    return store.subscribe(() => {
      if (store.getState().generation === generation) return;
      generation = store.getState().generation;
      drafts.setState({}, true);
    });
  }, [store, drafts]);
}
