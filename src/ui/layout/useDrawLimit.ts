import type { ReactNode } from 'react';

import { useIsDue } from './afterPaint';
import { useLayout } from './useLayout';

/**
 * How many rows to draw. A phone first draws only those that can be in sight, so that the screen
 * opens quickly, and all of them a moment later.
 */
export function useDrawLimit(inSightOnPhone: number): number {
  return useIsDue(!useLayout().wide) ? Infinity : inSightOnPhone;
}

/** The same for a part of a screen that starts below a phone's edge. */
export function BelowTheFold({ children }: { children: ReactNode }): ReactNode {
  return useDrawLimit(0) > 0 && children;
}
