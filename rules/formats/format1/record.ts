import type { DeviceRecord } from '@/interfaces';

import { upgradeNumbering } from './numbering';
import type { Format1Record } from './shape';

/** `device.json` in format 2. */
export const upgradeRecord = ({ settings, entitlements }: Format1Record): DeviceRecord => ({
  settings: { ...settings, ...upgradeNumbering(settings, []) },
  entitlements,
});
