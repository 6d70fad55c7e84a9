export interface EncodedImage {
  bytes: Uint8Array;
  width: number;
  height: number;
}

export interface JpegOptions {
  /** Upper limit of the longer edge, in pixels. A smaller image keeps its size. */
  maxEdge: number;
  /** From 0 to 1. */
  quality: number;
  /** Makes transparent pixels white. Slow on a phone unless `maxEdge` is small. */
  flattensAlpha?: boolean;
}

export interface ImageEncoder {
  /** Encodes the image at `sourceUri` as an upright JPEG without metadata. */
  encodeJpeg(sourceUri: string, options: JpegOptions): Promise<EncodedImage>;
}
