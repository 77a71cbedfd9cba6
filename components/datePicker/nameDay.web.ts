import type { View } from 'react-native';

export function nameDay(cell: View | null, name: string): void {
  (cell as HTMLElement | null)?.parentElement?.setAttribute('aria-label', name);
}
