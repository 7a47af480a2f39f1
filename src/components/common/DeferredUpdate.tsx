import {useDeferredValue, type ReactNode} from 'react';

interface DeferredUpdateProps {
  children: ReactNode;
}

/** Renders changes to `children` in the background, after the rest of the screen. */
export function DeferredUpdate({children}: DeferredUpdateProps) {
  return useDeferredValue(children);
}
