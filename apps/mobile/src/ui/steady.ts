import { useCallback, useLayoutEffect, useRef } from 'react';

/** The latest handler, behind a function that stays the same, so that what is handed it is not drawn again. */
export function useSteady<Input>(handler: (input: Input) => void): (input: Input) => void {
  const latest = useRef(handler);
  useLayoutEffect(() => {
    latest.current = handler;
  });
  return useCallback((input) => latest.current(input), []);
}
