import { createElement } from 'react';
import { AppRegistry } from 'react-native';
import { name } from '../app.json';
import { App } from '../src/app/App';
import { createDeviceStorage } from '../src/platform/deviceStorage';
import type { Platform } from '../src/platform/ports/platform';
import { systemClock } from '../src/platform/systemClock';
import { webFiles } from '../src/platform/web/files';
import { webSharing } from '../src/platform/web/sharing';
import { webTabMemory } from '../src/platform/web/tabMemory';
import { createDemoNotifications } from './demo/notifications';
import { createDemoStore } from './demo/store';

const platform: Platform = {
  locale: navigator.language,
  clock: systemClock,
  storage: createDeviceStorage(),
  files: webFiles,
  sharing: webSharing,
  tabMemory: webTabMemory,
  // Any other build drops this branch, and with it all that it imports.
  ...(import.meta.env.MODE === 'demo' && {
    billing: createDemoStore(systemClock),
    notifications: createDemoNotifications(systemClock),
  }),
};

AppRegistry.registerComponent(name, () => () => createElement(App, { platform }));
AppRegistry.runApplication(name, {
  rootTag: document.getElementById('root') as never,
  initialProps: {},
});
