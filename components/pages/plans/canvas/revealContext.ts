import { createContext } from 'react';

import type { Point } from '@/domain/planGeometry';

/** Moves the view if needed, so that `position` shows above its bottom `coveredHeight` units. */
export type RevealPosition = (position: Point, coveredHeight: number) => void;

/** `PlanCanvas` provides it to the panels that float above it. */
export const RevealContext = createContext<RevealPosition | null>(null);
