import type { Adapters } from '@/services/adapters';
import type { Language, User } from '@/types/records';

import { JsonStore } from './jsonStore';

interface DeviceValues {
  language: Language;
  /** The account that is signed in, or whose token has expired. */
  user: User;
}

/** Values that belong to the device, whoever is signed in. */
export class DeviceStorage {
  private readonly store: JsonStore;

  constructor(adapters: Pick<Adapters, 'openKeyValueStore'>) {
    this.store = new JsonStore(adapters.openKeyValueStore('device'));
  }

  readValue<Key extends keyof DeviceValues>(key: Key): Promise<DeviceValues[Key] | null> {
    return this.store.readValue(key);
  }

  writeValue<Key extends keyof DeviceValues>(key: Key, value: DeviceValues[Key]): Promise<void> {
    return this.store.writeValues([[key, value]]);
  }

  removeValue(key: keyof DeviceValues): Promise<void> {
    return this.store.removeValues([key]);
  }
}
