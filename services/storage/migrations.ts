import type { FormDraft } from '@/types/formDraft';

import { UnsupportedFormatError } from './errors';
import type { JsonStore, StoreEntry } from './jsonStore';

const FORMAT_VERSION_KEY = 'formatVersion';
const FIRST_FORMAT_VERSION = 1;

/** Reads a store, which may be empty, and returns the entries that turn it into the next format. */
type Migration = (store: JsonStore) => Promise<StoreEntry[]>;

/** Replaces the single `formDraft` with `formDrafts`. */
async function indexFormDraftByRouteKey(store: JsonStore): Promise<StoreEntry[]> {
  const draft = await store.readValue<FormDraft>('formDraft');
  const routeKey = draft?.routes.at(-1)?.key;
  if (!routeKey) return [];
  return [
    ['formDraft', null],
    ['formDrafts', { [routeKey]: draft }],
  ];
}

/** To change a format, append a migration. The first one turns version 1 into version 2. */
export const DEVICE_MIGRATIONS: Migration[] = [];
export const ACCOUNT_MIGRATIONS: Migration[] = [indexFormDraftByRouteKey];

/** Each migration is written together with its version, so an interrupted one leaves no trace. */
export async function migrateStore(store: JsonStore, migrations: Migration[]): Promise<void> {
  const storedVersion = await store.readValue<number>(FORMAT_VERSION_KEY);
  const latestVersion = FIRST_FORMAT_VERSION + migrations.length;
  let version = storedVersion ?? FIRST_FORMAT_VERSION;
  if (version > latestVersion) {
    throw new UnsupportedFormatError(`formatVersion ${version} is above ${latestVersion}`);
  }

  if (storedVersion === null) {
    // A full disk must not keep the store from opening; the next launch writes the version.
    await Promise.allSettled([store.writeEntries([[FORMAT_VERSION_KEY, version]])]);
  }
  for (const migrate of migrations.slice(version - FIRST_FORMAT_VERSION)) {
    version += 1;
    await store.writeEntries([...(await migrate(store)), [FORMAT_VERSION_KEY, version]]);
  }
}
