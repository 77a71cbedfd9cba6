import { followLocale } from '@/utils/formatDay';

import { type AccountActions, accountActions } from './accountActions';
import { type BackupActions, backupActions } from './backupActions';
import { bookingActions, type BookingActions } from './bookingActions';
import { createDeskCore, type DeskCore } from './core';
import { type InvoiceActions, invoiceActions } from './invoiceActions';
import { type PaperActions, paperActions } from './paperActions';
import { type SettingsActions, settingsActions } from './settingsActions';
import type { DeskServices } from './state';
import { type UpgradeActions, upgradeActions } from './upgradeActions';

export type Desk = Pick<DeskCore, 'store' | 'open' | 'refreshToday' | 'newId' | 'consult'> &
  Pick<DeskServices, 'region'> &
  AccountActions &
  BackupActions &
  InvoiceActions &
  PaperActions &
  SettingsActions &
  UpgradeActions &
  BookingActions;

/** The state of the screens, and one action for each thing that a user does. */
export function createDesk(services: DeskServices): Desk {
  followLocale(services.region.locale);
  const core = createDeskCore(services);
  return {
    store: core.store,
    open: core.open,
    refreshToday: core.refreshToday,
    region: services.region,
    newId: core.newId,
    consult: core.consult,
    ...settingsActions(core),
    ...paperActions(core),
    ...upgradeActions(core, services.billing),
    ...backupActions(core, services),
    ...bookingActions(core),
    ...invoiceActions(core),
    ...accountActions(core),
  };
}
