import type { components } from './api.generated';

/** The server's OpenAPI components, by name. */
export type Schemas = components['schemas'];
