import type { Day, DeviceRecord, NumberLedger, Settings } from '@/interfaces';
import { highestCounter, joinRuns } from '@/rules/invoice/numberRuns';
import {
  counterIn,
  FRESH_NUMBERING,
  SERIES_FIELDS,
  SERIES_NAMES,
  seriesOn,
  withYear,
} from '@/rules/invoice/numbers';

type Device = DeviceRecord['settings'];

/** Everything that either knows, with each counter at the further of the two. */
function joinLedgers(base: NumberLedger, other: NumberLedger): NumberLedger {
  const further = base.counters.map(({ prefix, next }) => ({
    prefix,
    next: Math.max(next, counterIn(other, prefix) ?? 1),
  }));
  return {
    used: joinRuns([...base.used, ...other.used]),
    counters: [...further, ...other.counters.filter(({ prefix }) => counterIn(base, prefix) === undefined)],
    lastIssueDate:
      (other.lastIssueDate ?? '') > (base.lastIssueDate ?? '') ? other.lastIssueDate : base.lastIssueDate,
  };
}

/** `device.json` is written after the storage, so settings that could still be read may be further on. */
export function furthestRecord(record: DeviceRecord, stored: DeviceRecord): DeviceRecord {
  const [kept, read] = [record.settings, stored.settings];
  if (kept.id !== read.id) return record;
  const issued = joinRuns([...kept.deviceNumbers.issued, ...read.deviceNumbers.issued]);
  const settings = {
    ...kept,
    nextBookingNo: Math.max(kept.nextBookingNo, read.nextBookingNo),
    ledger: joinLedgers(kept.ledger, read.ledger),
    deviceNumbers: { ...kept.deviceNumbers, issued },
  };
  return { ...record, settings };
}

/** What the device knows of a house, if it holds it or once did. */
const knownLedger = (device: Device, houseId: string): NumberLedger | undefined =>
  device.id === houseId
    ? device.ledger
    : device.deviceNumbers.formerHouses.find(({ id }) => id === houseId)?.ledger;

/** A file tells nothing of the other houses that this device has held. */
export const withoutDeviceNumbers = (settings: Settings): Settings => ({
  ...settings,
  deviceNumbers: FRESH_NUMBERING.deviceNumbers,
});

/**
 * Whether another device has numbered papers that this one does not know of. It may then have gone on
 * after the backup in any series, a new year's too.
 */
export function wentOnElsewhere(backup: Settings, device: Device, today: Day): boolean {
  const known = knownLedger(device, backup.id);
  if (!known) return true;
  const current = SERIES_NAMES.map((name) => seriesOn(withoutDeviceNumbers(backup), name, today));
  return [...current, ...backup.ledger.counters].some(
    ({ prefix, next }) =>
      Math.max(counterIn(known, prefix) ?? 1, highestCounter(known.used, prefix) + 1) < next,
  );
}

/** A backup's settings, going on behind every number that the device knows of. */
export function withDeviceMemory(backup: Settings, device: Device, today: Day): Settings {
  const known = knownLedger(device, backup.id);
  const displaced =
    device.id !== backup.id && (device.ledger.used.length > 0 || device.ledger.counters.length > 0);
  let settings: Settings = {
    ...backup,
    ledger: known ? joinLedgers(backup.ledger, known) : backup.ledger,
    deviceNumbers: {
      issued: device.deviceNumbers.issued,
      formerHouses: [
        ...device.deviceNumbers.formerHouses.filter(({ id }) => id !== backup.id),
        ...(displaced ? [{ id: device.id, ledger: device.ledger }] : []),
      ],
    },
  };
  for (const name of SERIES_NAMES) {
    const fields = SERIES_FIELDS[name];
    const otherPrefix = backup[SERIES_FIELDS[name === 'invoice' ? 'creditNote' : 'invoice'].prefix];
    const ours = withYear(device[fields.prefix], today);
    // A series in which the house has issued since the backup stays its series.
    const wentOn =
      device.id === backup.id &&
      device[fields.prefix] !== otherPrefix &&
      highestCounter(device.ledger.used, ours) > highestCounter(backup.ledger.used, ours);
    if (wentOn) {
      const { prefix, next, width } = fields;
      settings = { ...settings, [prefix]: device[prefix], [next]: device[next], [width]: device[width] };
    }
    const reached = counterIn(settings.ledger, settings[fields.prefix]) ?? 1;
    if (reached > settings[fields.next]) settings = { ...settings, [fields.next]: reached };
  }
  return settings;
}
