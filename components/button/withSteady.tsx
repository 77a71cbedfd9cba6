import { type ComponentType, type FunctionComponent, memo } from 'react';

import { useSteadyCallback } from '@/hooks/useSteadyCallback';

/** A form hands its controls a new handler at each keystroke. That alone then draws none of them again. */
export function withSteady<Handler extends string, Props extends Record<Handler, (value: never) => unknown>>(
  handler: Handler,
  Control: FunctionComponent<Props>,
): FunctionComponent<Props> {
  const Remembered = memo(Control) as ComponentType<Props>;
  return function SteadyControl(props) {
    const steady = useSteadyCallback<[never], unknown>(props[handler]);
    return <Remembered {...props} {...{ [handler]: steady }} />;
  };
}
