import { billing } from '@/services/billing';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { createStandInStore } from '@/tests/support/standInStore';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { nativeStore } from './nativeStore';

jest.mock('expo', () => ({
  ...jest.requireActual('expo'),
  requireOptionalNativeModule: require('./nativeStore').findNativeModule,
}));

const settled = () => new Promise((resolve) => setTimeout(resolve));
const calls = () => nativeStore.calls.map((call) => call.join(' '));

/** The desk with the app's own billing service and module. Its commits show among the native calls. */
async function launch(options, repository = createMemoryRepository(testTables())) {
  Object.assign(nativeStore, { store: createStandInStore(options), calls: [] });
  const commit = (changes) => repository.commit(changes).then(() => void nativeStore.calls.push(['stored']));
  const desk = await openTestDesk({ billing, repository: { ...repository, commit } });
  return { ...desk, repository, roomLimit: () => desk.house().settings.roomLimit };
}

it('looks the product up, pays, stores the purchase and only then acknowledges it', async () => {
  const desk = await launch();
  expect(await desk.buyUpgrade()).toBe('upgraded');
  expect(calls()).toEqual(['lookUp rooms25', 'pay rooms25', 'stored', 'finish rooms25']);
  expect(desk.roomLimit()).toBe(25);
  expect(desk.house().entitlements.all()).toMatchObject([{ purchasedAt: '2027-01-02T00:00:00.000Z' }]);
});

it('grants a pending purchase when the module reports its approval, and not before', async () => {
  const desk = await launch({ answer: 'pending' });
  const onFailure = jest.fn();
  const stop = desk.watchUpgrade(onFailure);
  expect([await desk.buyUpgrade(), desk.roomLimit()]).toEqual(['pending', 8]);
  expect(calls()).toEqual(['lookUp rooms25', 'pay rooms25']);
  nativeStore.store.approve();
  await settled();
  expect(calls().slice(2)).toEqual(['stored', 'finish rooms25']);
  expect([desk.roomLimit(), onFailure.mock.calls]).toEqual([25, []]);
  stop();
});

it('restores a purchase that the device knows, without a sign-in', async () => {
  const desk = await launch({ owned: ['rooms25'] });
  expect([await desk.restoreUpgrade(), desk.roomLimit()]).toEqual(['upgraded', 25]);
  expect(calls()).toEqual(['listPurchases', 'stored', 'finish rooms25']);
});

it('restores a purchase that only the sign-in brings', async () => {
  const desk = await launch();
  const { store } = nativeStore;
  store.syncPurchases = async () => store.owned.push('rooms25') > 0;
  expect([await desk.restoreUpgrade(), desk.roomLimit()]).toEqual(['upgraded', 25]);
  expect(calls().slice(2)).toEqual(['syncPurchases', 'listPurchases', 'stored', 'finish rooms25']);
});

it('acknowledges at the next launch what it could not while offline', async () => {
  const offline = await launch({ answer: 'unreachable', owned: ['rooms25'] });
  await offline.checkUpgrade();
  await settled();
  expect([offline.roomLimit(), nativeStore.store.finished]).toEqual([25, []]);

  const online = await launch({ owned: ['rooms25'] }, offline.repository);
  await online.checkUpgrade();
  await settled();
  expect(calls()).toEqual(['listPurchases', 'finish rooms25']);
  expect(nativeStore.store.finished).toEqual(['rooms25']);
});

it.each([
  ['cancelled', ['lookUp rooms25', 'pay rooms25']],
  ['unreachable', ['lookUp rooms25']],
])('stores and acknowledges nothing when the store is %s', async (answer, expected) => {
  const desk = await launch({ answer });
  expect([await desk.buyUpgrade(), desk.roomLimit(), calls()]).toEqual([answer, 8, expected]);
});
