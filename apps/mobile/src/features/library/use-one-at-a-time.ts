import { useRef } from 'react';

/** Ignores calls while one is under way. A double tap can land before a button is disabled. */
export function useOneAtATime<Args extends unknown[]>(
  action: (...args: Args) => Promise<void>
): (...args: Args) => void {
  const busy = useRef(false);
  return (...args) => {
    if (busy.current) return;
    busy.current = true;
    void action(...args).finally(() => (busy.current = false));
  };
}
