export interface Size {
  width: number;
  height: number;
}

/** Scales `size` down to whole pixels until its longer edge is at most `maxEdge`. */
export function limitSize({ width, height }: Size, maxEdge: number): Size {
  const scale = Math.min(1, maxEdge / Math.max(width, height));
  return {
    width: Math.max(1, Math.round(width * scale)),
    height: Math.max(1, Math.round(height * scale)),
  };
}
