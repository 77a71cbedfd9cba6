import { StyleSheet, type TextStyle, type ViewStyle } from 'react-native';

type Choice = string | number | boolean | undefined;

/**
 * A style for the views of `withoutUnistyles`, made once for each set of choices. It is kept for good,
 * so the choices must be few: kinds, colours and gaps.
 */
export function plainStyle<Choices extends Choice[], Style extends TextStyle | ViewStyle>(
  make: (...choices: Choices) => Style,
): (...choices: Choices) => Style {
  const made = new Map<string, Style>();
  return (...choices) => {
    const key = choices.join();
    const style = made.get(key) ?? StyleSheet.create({ style: make(...choices) }).style;
    made.set(key, style);
    return style;
  };
}
