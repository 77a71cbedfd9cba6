import type { Snapshot } from '@/interfaces';

// All that is known of a snapshot is in its name, so no index can get out of step. Format 1 ends at the house.
const NAME = /^(automatic|safety)-(\d+)-(\d+)-(\w*)(?:-(\d+)-(\d+)-(\w*)(-imported)?)?\.json$/;

export function nameOf(snapshot: Omit<Snapshot, 'name'>): string {
  const { kind, takenAt, bookings, houseTag, sequence, dayOfUse, revision, asImported } = snapshot;
  const parts = [kind, Math.max(0, Date.parse(takenAt)), bookings, houseTag, sequence, dayOfUse, revision];
  return `${parts.join('-')}${asImported ? '-imported' : ''}.json`;
}

/** Nothing for any other file. */
export function snapshotNamed(name: string): Snapshot[] {
  const [, kind, time, bookings, houseTag, sequence = 0, dayOfUse = 0, revision = '', imported] =
    NAME.exec(name) ?? [];
  if (!kind) return [];
  return [
    {
      name,
      kind: kind as Snapshot['kind'],
      takenAt: new Date(Number(time)).toISOString(),
      bookings: Number(bookings),
      houseTag,
      sequence: Number(sequence),
      dayOfUse: Number(dayOfUse),
      revision,
      asImported: Boolean(imported),
    },
  ];
}
