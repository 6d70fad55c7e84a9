import { useMemo, useState } from 'react';

import type { StrokesSetter } from '@/components/common/strokeGesture';
import { getMarkupPointCapacity, parseMarkup } from '@/domain/photoMarkup';
import type { Stroke } from '@/domain/strokes';

interface Markup {
  /** The path data of the strokes that the photo already had. */
  strokePaths: string[];
  /** The new strokes, in the photo's pixels. */
  strokes: Stroke[];
}

export interface MarkupDraft extends Markup {
  maxPointCount: number;
  isEmpty: boolean;
  isChanged: boolean;
  canUndo: boolean;
  setStrokes: StrokesSetter;
  /** Removes the last stroke, or restores the strokes that were just cleared. */
  undoChange(): void;
  clearStrokes(): void;
}

export function useMarkupDraft(markupSvgPath: string | null | undefined): MarkupDraft {
  const [initialPaths] = useState(() => parseMarkup(markupSvgPath));
  const [strokePaths, setStrokePaths] = useState(initialPaths);
  const [strokes, setStrokes] = useState<Stroke[]>([]);
  const [clearedMarkup, setClearedMarkup] = useState<Markup | null>(null);
  const maxPointCount = useMemo(() => getMarkupPointCapacity(strokePaths), [strokePaths]);
  const isEmpty = strokePaths.length === 0 && strokes.length === 0;

  function undoChange(): void {
    if (strokes.length > 0) {
      setStrokes(strokes.slice(0, -1));
    } else if (clearedMarkup) {
      setStrokePaths(clearedMarkup.strokePaths);
      setStrokes(clearedMarkup.strokes);
      setClearedMarkup(null);
    } else {
      setStrokePaths(strokePaths.slice(0, -1));
    }
  }

  function clearStrokes(): void {
    setClearedMarkup({ strokePaths, strokes });
    setStrokePaths([]);
    setStrokes([]);
  }

  return {
    strokePaths,
    strokes,
    maxPointCount,
    isEmpty,
    isChanged: strokes.length > 0 || strokePaths.length !== initialPaths.length,
    canUndo: !isEmpty || clearedMarkup !== null,
    setStrokes,
    undoChange,
    clearStrokes,
  };
}
