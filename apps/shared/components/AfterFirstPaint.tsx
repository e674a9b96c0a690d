import type { ReactNode } from 'react';
import { useIsPainted } from '../hooks';

/** Lets what is around it answer a tap, and then draws its children. */
export function AfterFirstPaint({
  children,
}: {
  children: ReactNode;
}): ReactNode {
  return useIsPainted() && children;
}
