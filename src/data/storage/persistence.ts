// The app's persistence, on this device's storage. Tests make their own with `createPersistence`.
import { keyValueStore } from '@/lib/platform/keyValue';

import { createPersistence } from './createPersistence';
import { useStore } from './store';

export const persistence = createPersistence(keyValueStore, useStore);

export const { whenLoaded, loadDeferred, flushStore, useStorageStatus } = persistence;
