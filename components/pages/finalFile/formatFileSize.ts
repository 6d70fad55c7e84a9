import { i18n } from '@/locales';
import { scaleByteCount } from '@/utils/bytes';

export function formatFileSize(byteCount: number): string {
  const { value, unit } = scaleByteCount(byteCount);
  return i18n.t(`finalFile.sizes.${unit}`, { value });
}
