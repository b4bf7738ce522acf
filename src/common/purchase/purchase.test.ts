import { openTestStore } from '@test/open-store';
import { openReleasedStore } from '@test/released/released';
import { createStandIns } from '@test/stand-ins/services';

import { createPurchase } from './purchase';

async function install(date, services = createStandIns()) {
  const { store, clock, sqlite } = await openTestStore();
  const app = { builtAt: Date.parse('2027-02-01') };
  const phone = {
    sqlite,
    app,
    services,
    async launchOn(day) {
      clock.time = Date.parse(day);
      phone.purchase = createPurchase(store, { ...phone.services, device: { app } });
      const atOnce = phone.purchase.entitlement();
      await phone.purchase.refresh();
      phone.atOnce = atOnce;
      return phone.purchase.entitlement();
    },
  };
  await phone.launchOn(date);
  return phone;
}

const owned = (finish = async () => {}) => ({ kind: 'owned', token: 'abc', finish });

test('the trial lasts seven days to the second', async () => {
  const { launchOn } = await install('2027-03-01T09:00Z');
  expect(await launchOn('2027-03-01T17:00Z')).toBe(7);
  expect(await launchOn('2027-03-08T08:59:59Z')).toBe(1);
  expect(await launchOn('2027-03-08T09:00Z')).toBe(0);
});

test.each(['2031-01-01', '2027-02-10', '2026-01-01', '1970-01-02'])(
  'a wrong date of %s, once corrected, ends no trial',
  async (wrong) => {
    const { launchOn } = await install('2027-03-01');
    await launchOn(wrong);
    expect(await launchOn('2027-03-03')).toBe(5);
  },
);

test.each([[['2001-01-01']], [['2026-06-01']], [['2031-01-01']], [['2031-01-01', '2001-01-01']]])(
  'first launches on %s, then the right date, give seven days and no more',
  async ([first, ...others]) => {
    const phone = await install(first);
    for (const wrong of others) await phone.launchOn(wrong);
    expect(await phone.launchOn('2027-03-01')).toBe(7);
    expect(phone.atOnce).toBe(7);
    expect(await phone.launchOn('2027-03-07')).toBe(1);
    expect(await phone.launchOn('2027-03-08')).toBe(0);
    expect((await install('2027-03-09', phone.services)).purchase.entitlement()).toBe(0);
  },
);

test('a clock that stays wrong still counts the days', async () => {
  const { launchOn } = await install('2001-01-01');
  expect(await launchOn('2001-01-09')).toBe(0);
});

test('an update, built after the trial began, does not restart it', async () => {
  const { launchOn, app } = await install('2027-03-01');
  app.builtAt = Date.parse('2027-04-01');
  expect(await launchOn('2027-04-02')).toBe(0);
});

test.each([
  ['2027-01-08', 0],
  ['2027-02-27', 5],
  ['2001-01-01', 7],
])('a start of %s that the first version kept leaves %i days', async (start, days) => {
  const services = createStandIns();
  await services.keychain.set('trialStartedAt', String(Date.parse(start)));
  const phone = await install('2027-03-01', services);
  expect(phone.purchase.entitlement()).toBe(days);
  expect(await phone.launchOn('2027-03-08')).toBe(0);
});

test('a locked keychain is not a first launch', async () => {
  const { services } = await install('2027-03-01');
  services.keychain.controls.set({ locked: true });
  const { launchOn } = await install('2027-03-20', services);
  services.keychain.controls.set({ locked: false });
  expect(await launchOn('2027-03-21')).toBe(0);
});

test('a purchase on a full disk unlocks, is finished, and holds through a restart with no signal', async () => {
  const { purchase, sqlite, services, launchOn } = await install('2027-03-01');
  const finish = jest.fn(async () => {});

  sqlite.failAtWrite(1);
  await purchase.apply(owned(finish));
  expect(JSON.stringify(sqlite.dump())).not.toContain('abc"');
  expect(purchase.entitlement()).toBe('unlocked');
  expect(finish).toHaveBeenCalledTimes(1);

  services.network.controls.set({ airplaneMode: true });
  expect(await launchOn('2027-04-01')).toBe('unlocked');
});

test('a request for approval is remembered for its day', async () => {
  const phone = await install('2027-03-01T09:00Z');
  await phone.purchase.apply({ kind: 'pending' });
  await phone.launchOn('2027-03-02T08:00Z');
  expect(phone.purchase.isAwaitingApproval()).toBe(true);
  await phone.launchOn('2027-03-02T10:00Z');
  expect(phone.purchase.isAwaitingApproval()).toBe(false);
});

test('no refusal removes the unlock, and a revocation does', async () => {
  const phone = await install('2027-03-01');
  await phone.purchase.apply(owned());
  for (const kind of [
    'notFound',
    'unreachable',
    'restricted',
    'unsupported',
    'unverified',
    'pending',
    'cancelled',
  ]) {
    await phone.purchase.apply({ kind });
  }
  expect(await phone.launchOn('2028-01-01')).toBe('unlocked');

  await phone.purchase.apply({ kind: 'revoked' });
  expect(phone.purchase.entitlement()).toBe(0);
  expect(await phone.launchOn('2028-01-02')).toBe(0);
});

test('a Play refund relocks after a day, and a passing absence does not', async () => {
  const phone = await install('2027-03-01');
  const launchWith = (account, day) => {
    phone.services.billing.controls.set({ account });
    return phone.launchOn(day);
  };
  await launchWith('owned', '2027-04-01');
  expect(await launchWith('absent', '2027-04-02')).toBe('unlocked');
  await launchWith('owned', '2027-04-03');
  expect(await launchWith('absent', '2027-04-10')).toBe('unlocked');
  expect(await launchWith('absent', '2027-04-10T12:00Z')).toBe('unlocked');
  expect(await launchWith('absent', '2027-04-11')).toBe(0);
});

test('a purchase that the first version stored unlocks before the store has answered', async () => {
  const { store } = await openReleasedStore();
  expect(createPurchase(store, createStandIns()).entitlement()).toBe('unlocked');
});
