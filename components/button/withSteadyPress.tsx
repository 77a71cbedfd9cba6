import { type ComponentType, type FunctionComponent, memo } from 'react';

import { useSteadyCallback } from '@/hooks/useSteadyCallback';

/** A form hands its controls a new `onPress` at each keystroke. That alone then draws none of them again. */
export function withSteadyPress<Props extends { onPress: () => unknown }>(
  Control: FunctionComponent<Props>,
): FunctionComponent<Props> {
  const Remembered = memo(Control) as ComponentType<Props>;
  return function SteadyControl(props) {
    const onPress = useSteadyCallback(props.onPress);
    return <Remembered {...props} onPress={onPress} />;
  };
}
