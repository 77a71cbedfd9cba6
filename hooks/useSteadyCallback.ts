import { useCallback, useLayoutEffect, useRef, useState } from 'react';

/** One function for the component's whole life, which calls the latest `callback`. For events only. */
export function useSteadyCallback<Args extends unknown[], Result>(
  callback: (...args: Args) => Result,
): (...args: Args) => Result {
  const latest = useRef(callback);
  useLayoutEffect(() => {
    latest.current = callback;
  });
  return useCallback((...args) => latest.current(...args), []);
}

/** The same for a fixed set of functions, in one object that never changes. */
export function useSteadyCallbacks<Callbacks extends object>(callbacks: Callbacks): Callbacks {
  const call = useSteadyCallback((name: string, args: unknown[]) =>
    Reflect.apply(Reflect.get(callbacks, name) as () => unknown, undefined, args),
  );
  const [steady] = useState(() =>
    Object.fromEntries(
      Object.keys(callbacks).map((name) => [name, (...args: unknown[]) => call(name, args)]),
    ),
  );
  return steady as Callbacks;
}
