import type { ColorName, FontWeight } from '@/constants/theme';
import type { Size } from '@/utils/size';

/** A4 portrait. All lengths are in PDF points. */
export const PAGE_SIZE: Size = { width: 595.28, height: 841.89 };
export const PAGE_MARGIN = 44;
export const CONTENT_WIDTH = PAGE_SIZE.width - 2 * PAGE_MARGIN;
export const CONTENT_RIGHT = PAGE_MARGIN + CONTENT_WIDTH;
export const CORNER_RADIUS = 3;

export interface TextStyle {
  weight: FontWeight;
  size: number;
  lineHeight: number;
  color: ColorName;
}

export const TEXT_STYLES = {
  title: { weight: 'bold', size: 26, lineHeight: 34, color: 'primary' },
  subtitle: { weight: 'regular', size: 12.5, lineHeight: 18, color: 'text' },
  conclusion: { weight: 'medium', size: 15, lineHeight: 22, color: 'text' },
  heading: { weight: 'medium', size: 13, lineHeight: 18, color: 'primary' },
  sender: { weight: 'bold', size: 11, lineHeight: 16, color: 'text' },
  label: { weight: 'medium', size: 11, lineHeight: 16, color: 'text' },
  emphasis: { weight: 'medium', size: 9.5, lineHeight: 14, color: 'text' },
  body: { weight: 'regular', size: 9.5, lineHeight: 14, color: 'text' },
  secondary: { weight: 'regular', size: 9.5, lineHeight: 14, color: 'secondaryText' },
  success: { weight: 'medium', size: 9.5, lineHeight: 14, color: 'success' },
  error: { weight: 'medium', size: 9.5, lineHeight: 14, color: 'error' },
  warning: { weight: 'regular', size: 9.5, lineHeight: 14, color: 'warningText' },
  footer: { weight: 'regular', size: 7.5, lineHeight: 10, color: 'secondaryText' },
} as const satisfies Record<string, TextStyle>;
