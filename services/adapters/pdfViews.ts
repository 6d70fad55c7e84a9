import type { ComponentType } from 'react';

export interface PdfPageViewProps {
  uri: string;
  pageIndex: number;
  /** View size in points. The bitmap has this size times the screen's pixel ratio. */
  width: number;
  height: number;
  /** Called when the bitmap is drawn, possibly more than once. */
  onLoad?(): void;
  onError?(error: Error): void;
}

export interface PdfDocumentViewProps {
  uri: string;
  /** The view scrolls to this page whenever it changes, without a reload. */
  pageIndex?: number;
  onError(error: Error): void;
}

export interface PdfViews {
  /** One page as one bitmap, scaled to fit the view, without gestures. */
  PdfPageView: ComponentType<PdfPageViewProps>;
  /**
   * A whole file with its own scroll and zoom; fills its parent. On Android it can crash when it
   * is reloaded or unmounted in mid-render: keep `uri` and `onError` stable, and hide it to close.
   */
  PdfDocumentView: ComponentType<PdfDocumentViewProps>;
}
