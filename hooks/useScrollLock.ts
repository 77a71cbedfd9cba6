import type { RefCallback } from 'react';
import type { View } from 'react-native';

/** On a device, an active gesture keeps the scrollers still by itself. */
export const useScrollLock = (_isLocked?: () => boolean): RefCallback<View> | undefined => undefined;
