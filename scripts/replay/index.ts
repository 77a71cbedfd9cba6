// Takes a case's steps through the store's own actions, and prints one JSON line a step.
import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { dirname, resolve } from 'node:path';

import type { Region, Repository } from '@/interfaces';
import { readBackup } from '@/rules/backup/reading';
import { createMapStore } from '@/services/repository/mapStore';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { createSlicedRepository } from '@/services/repository/slicedRepository';
import { createDesk } from '@/store/createDesk';
import { isDay, localNoon, shiftDay } from '@/utils/days';
import { messageOf, Refusal } from '@/utils/refusal';

import { type CaseHouse, tablesFor } from './house';
import { MONEY_STEPS } from './moneySteps';
import { STAY_STEPS } from './staySteps';
import type { Answer, Handlers, Op, Replay, Step } from './steps';

/** A house is described, or is a file beside the case: a backup, or the keys and values of a storage. */
interface Case {
  house?: Partial<CaseHouse> & { backup?: string; storage?: string };
  steps?: Step[];
}

const HANDLERS: Handlers<Op> = { ...STAY_STEPS, ...MONEY_STEPS };

const readJson = <Value>(file: string): Value => JSON.parse(new TextDecoder().decode(readFileSync(file)));

function repositoryFor({ house, steps }: Required<Case>, folder: string, region: Region): Repository {
  if (house.backup) return createMemoryRepository();
  if (house.storage) {
    const values = readJson<Record<string, string>>(resolve(folder, house.storage));
    return createSlicedRepository(createMapStore(new Map(Object.entries(values))));
  }
  const postedPercents = steps.flatMap((step) => (step.op === 'charge' ? step.taxPercent : []));
  return createMemoryRepository(tablesFor(house as CaseHouse, postedPercents, { region, newId: randomUUID }));
}

async function take<Each extends Op>(replay: Replay, step: Step<Each>): Promise<Answer> {
  const handler: Handlers<Op>[Each] | undefined = HANDLERS[step.op];
  try {
    if (!handler) throw new Error(`The op must be one of ${Object.keys(HANDLERS).join(', ')}.`);
    return { outcome: 'done', ...(await handler(replay, step)) };
  } catch (error) {
    if (!(error instanceof Refusal)) throw new Error(`Step ${step.ref}: ${messageOf(error)}`);
    return step.op === 'book'
      ? { outcome: error.field, night: error.night }
      : { outcome: 'refused', reason: error.message };
  }
}

async function replayFile(file: string | undefined): Promise<void> {
  if (!file) throw new Error('Usage: npm run -s replay -- CASE.json');
  const { house, steps } = readJson<Case>(file);
  if (!house || !steps) throw new Error(`${file} must hold "house" and "steps".`);

  const arrivals = steps.flatMap((step) => ('arrival' in step && isDay(step.arrival) ? step.arrival : []));
  const beforeAll = shiftDay(arrivals.sort()[0] ?? '2000-01-01', -1);
  let today = beforeAll;
  const region: Region = { locale: house.locale ?? 'en-GB', currency: house.currency ?? 'EUR', paper: 'a4' };
  const repository = repositoryFor({ house, steps }, dirname(file), region);
  const desk = createDesk({ repository, region, clock: () => localNoon(today), newId: randomUUID });
  await desk.open();
  const { failure } = desk.store.getState();
  if (failure) throw new Error(failure);
  if (house.backup) {
    const bytes = readFileSync(resolve(dirname(file), house.backup));
    const { tables } = await readBackup({
      size: bytes.length,
      read: async (at, length) => bytes.subarray(at, at + length),
    });
    await desk.importBackup(tables);
  }

  const replay: Replay = {
    desk,
    house: () => desk.store.getState().house,
    today: () => today,
    issued: new Map(),
  };
  for (const step of steps) {
    today = step.on ?? beforeAll;
    desk.refreshToday();
    console.log(JSON.stringify({ ref: step.ref, ...(await take(replay, step)) }));
  }
}

replayFile(process.argv[2]).catch((error: unknown) => {
  console.error(messageOf(error));
  process.exitCode = 1;
});
