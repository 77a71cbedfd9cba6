import type { View } from 'react-native';

/** Names the library's button around a day's cell, which it would read out as a bare number. */
export function nameDay(cell: View | null, name: string): void {
  (cell?.parentElement as View | null | undefined)?.setNativeProps({ accessibilityLabel: name });
}
