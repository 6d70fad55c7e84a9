import type { Translations } from '@/types/records';

export interface CatalogueDefect extends Translations {
  /** The most likely trade comes first. */
  cfcCodes: string[];
}
