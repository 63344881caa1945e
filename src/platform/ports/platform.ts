import type { BillingService } from './billing';
import type { Clock } from './clock';
import type { Files } from './files';
import type { Notifications } from './notifications';
import type { Sharing } from './sharing';
import type { Storage } from './storage';
import type { TabMemory } from './tabMemory';

/** All that the app asks of its host. Each entry point builds one. */
export interface Platform {
  /** The device's locale, such as "id-ID". */
  locale: string;
  clock: Clock;
  storage: Storage;
  files: Files;
  sharing: Sharing;
  /** Only a browser has one. */
  tabMemory?: TabMemory;
  /** A host without these two, such as a browser, offers no subscription. */
  billing?: BillingService;
  notifications?: Notifications;
}
