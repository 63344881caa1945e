import { createContext, use } from 'react';
import type { Platform } from '../platform/ports/platform';
import { createStore, type Store } from '../store/store';
import { createDrafts, type Drafts } from './drafts';
import { createSubscription, type Subscription } from './subscription/service/subscription';

export interface Services {
  platform: Platform;
  store: Store;
  drafts: Drafts;
  /** Null where there is no app store, as in a browser. */
  subscription: Subscription | null;
}

export function createServices(platform: Platform): Services {
  const store = createStore(platform.storage);
  const subscription = createSubscription(platform, store);
  return { platform, store, drafts: createDrafts(store, platform.tabMemory), subscription };
}

export const ServicesContext = createContext<Services | null>(null);

export function useServices(): Services {
  const services = use(ServicesContext);
  if (!services) throw new Error('This component must be rendered inside App');
  return services;
}
