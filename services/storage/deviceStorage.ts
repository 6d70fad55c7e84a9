import type { Adapters } from '@/services/adapters';
import type { Language, User } from '@/types/records';

import { JsonStore } from './jsonStore';
import { DEVICE_MIGRATIONS, migrateStore } from './migrations';

interface DeviceValues {
  language: Language;
  /** The account that is signed in, or whose token has expired. */
  user: User;
  /** Edits of `user` that the server does not have yet. */
  pendingProfileFields: Partial<Pick<User, 'name' | 'language' | 'isFixNotificationEnabled'>>;
  /** Whether `user` had no name when it signed in on this device. */
  wasNameRequested: boolean;
  /** Set while a request to delete the account has got no reply. */
  isDeletionUnconfirmed: boolean;
  /** The account whose data is being deleted from the device. */
  pendingErasureUserId: string;
}

/** Values that belong to the device, whoever is signed in. */
export class DeviceStorage {
  private readonly store: JsonStore;

  constructor(adapters: Pick<Adapters, 'openKeyValueStore'>) {
    this.store = new JsonStore(adapters.openKeyValueStore('device'));
  }

  migrate(): Promise<void> {
    return migrateStore(this.store, DEVICE_MIGRATIONS);
  }

  readValue<Key extends keyof DeviceValues>(key: Key): Promise<DeviceValues[Key] | null> {
    return this.store.readValue(key);
  }

  /** Resolves to the user with its unsent edits applied, unless its data is being erased. */
  async readSignedInUser(): Promise<User | null> {
    const user = await this.readValue('user');
    if (!user || (await this.readValue('pendingErasureUserId'))) return null;
    return { ...user, ...(await this.readValue('pendingProfileFields')) };
  }

  writeValue<Key extends keyof DeviceValues>(key: Key, value: DeviceValues[Key]): Promise<void> {
    return this.store.writeEntries([[key, value]]);
  }

  removeValue(key: keyof DeviceValues): Promise<void> {
    return this.store.writeEntries([[key, null]]);
  }
}
