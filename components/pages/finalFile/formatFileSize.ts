import { i18n } from '@/locales';
import { scaleByteCount } from '@/utils/bytes';

/** Keeps the decimal point, which Swiss usage accepts in all four languages. */
export function formatFileSize(byteCount: number): string {
  const { value, unit } = scaleByteCount(byteCount);
  return i18n.t(`finalFile.sizes.${unit}`, { value });
}
