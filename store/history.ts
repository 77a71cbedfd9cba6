import type { Changes, Day, House, Id, Reading, Settings } from '@/interfaces';
import { applyChanges, emptyHouse, withRows } from '@/rules/house';
import type { Horizon } from '@/rules/recent';
import { batchesOf } from '@/utils/batches';

const ROWS_A_TURN = 250;

/** Resolves when the screen can spare a turn. */
export type Pace = () => Promise<void>;

/** The rest of the house, being read beside the first saves. */
export interface History {
  horizon: Horizon;
  /** Resolves when the reading has ended, well or badly. */
  ended: Promise<unknown>;
  noteId(id: Id): void;
  noteCommit(changes: Changes): void;
  /** Reads on without a pause. Gives the house as it was stored, with the commits since. */
  finish(): Promise<House>;
  abandon(): void;
}

export function readHistory(reading: Reading, since: Day, settings: Settings, pace?: Pace): History {
  const newIds = new Set<Id>();
  const commits: Changes[] = [];
  let house = emptyHouse(settings);
  let state: 'paced' | 'hurried' | 'abandoned' = 'paced';
  let endPause: (() => void) | undefined;

  async function turn(): Promise<void> {
    if (state === 'paced' && pace) await new Promise<void>((end) => void pace().then((endPause = end)));
    if (state === 'abandoned') throw new Error('The reading was given up.');
  }

  const read = reading.readAll(async (part) => {
    for (const [name, rows] of Object.entries<unknown[]>(part)) {
      for (const batch of batchesOf(rows, ROWS_A_TURN)) {
        await turn();
        house = withRows(house, { [name]: batch });
      }
    }
  });

  function become(next: typeof state): void {
    state = next;
    endPause?.();
  }

  return {
    horizon: { since, firstNewAccountNo: settings.nextBookingNo, newIds },
    ended: read.catch(() => undefined),
    noteId: (id) => void newIds.add(id),
    noteCommit: (changes) => void commits.push(changes),
    async finish() {
      become('hurried');
      await read;
      return commits.reduce(applyChanges, house);
    },
    abandon: () => become('abandoned'),
  };
}
