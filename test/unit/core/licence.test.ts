import { MockStore } from '../../support/mockStore';
import { settled, testApp } from '../../support/testApp';

const phoneWith = (store: MockStore) => testApp({ edition: { kind: 'store', store } });

test('a purchase holds while the store is out of reach, and ends with a refund', async () => {
  const store = new MockStore();
  const app = await phoneWith(store);
  await app.licence.hear(await store.buy());
  Object.assign(store, { isReachable: false, isOwned: false });
  expect((await app.restart()).licence.isUnlocked).toBe(true);
  store.isReachable = true;
  expect((await app.restart()).licence.entitlement).toMatchObject({
    unlocked: false,
    purchaseToken: null,
  });
});

test.each(['cancelled', 'failed', 'pending', 'unreachable'] as const)(
  'a purchase that ends %s changes nothing',
  async (kind) => {
    const store = Object.assign(new MockStore(), { nextPurchase: kind });
    const { licence } = await phoneWith(store);
    await licence.hear(await store.buy());
    expect([licence.isUnlocked, licence.freeExportsLeft]).toEqual([false, 2]);
  },
);

test('a pending purchase unlocks when it is approved', async () => {
  const store = new MockStore();
  const { licence } = await phoneWith(store);
  await store.approvePendingPurchase();
  await settled();
  expect(licence.isUnlocked).toBe(true);
});

test('a purchase made on another device is found by asking again', async () => {
  const store = new MockStore();
  const { licence } = await phoneWith(store);
  await store.buy();
  expect(licence.isUnlocked).toBe(false);
  await licence.askStore();
  expect(licence.isUnlocked).toBe(true);
});

test('an answer that changes nothing stores nothing', async () => {
  const { licence, platform } = await phoneWith(new MockStore());
  const commit = jest.spyOn(platform.repository, 'commit');
  await licence.askStore();
  expect(commit).not.toHaveBeenCalled();
});

test('an answer from before a purchase does not undo it', async () => {
  const store = new MockStore();
  const { licence } = await phoneWith(store);
  let answerLate;
  jest
    .spyOn(store, 'ownership')
    .mockReturnValueOnce(new Promise((answer) => (answerLate = answer)));
  const asking = licence.askStore();
  await licence.hear(await store.buy());
  answerLate({ kind: 'not_owned' });
  await asking;
  expect(licence.isUnlocked).toBe(true);
});

test('the self-hosted edition counts no exports, and passes no unlock on', async () => {
  const { addShow, exporter, licence } = await testApp({ edition: { kind: 'selfHosted' } });
  for (let count = 0; count < 3; count++)
    expect(await exporter.share(await addShow())).toMatchObject({ kind: 'delivered' });
  expect(licence.shared).toEqual({ unlocked: false, freeShowIds: [] });
});
