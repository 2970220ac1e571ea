import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  afterRestoring,
  afterSpending,
  eligibleInPayingOrder,
  isEligible,
  lastValidDate,
  planPurchase,
  purchasePeriod,
  renewalCovering,
  statusOn,
} from '../entitlements.ts';

const june = day => `2027-06-${String(day).padStart(2, '0')}`;
const BOTH = ['class', 'dropin'];

const held = (from, to, more = {}) => ({
  id: 'held',
  productId: 'weekly',
  status: 'active',
  startsAt: june(from),
  endsAt: june(to),
  entriesLeft: null,
  activityKinds: BOTH,
  autoRenew: false,
  createdAt: '2027-06-01T08:00:00.000Z',
  ...more,
});
const weekly = {
  id: 'weekly',
  type: 'membership',
  entries: null,
  validityDays: 7,
  activityKinds: BOTH,
  renews: true,
};

for (const [status, day, expected] of [
  ['active', 7, 'active'],
  ['active', 8, 'expired'],
  ['used_up', 7, 'used_up'],
  ['used_up', 8, 'expired'],
  ['cancelled', 8, 'cancelled'],
]) {
  test(`stored as ${status} and ending on the 7th, it is ${expected} on the ${day}th`, () =>
    assert.equal(statusOn(held(1, 7, { status }), june(day)), expected));
}

for (const [when, more, day, expected] of [
  ['on its first day', {}, 5, true],
  ['on its last day', {}, 9, true],
  ['the day before', {}, 4, false],
  ['the day after', {}, 10, false],
  ['with one entry', { entriesLeft: 1 }, 6, true],
  ['with no entry', { entriesLeft: 0 }, 6, false],
  ['for another kind', { activityKinds: ['dropin'] }, 6, false],
  ...['expired', 'used_up', 'cancelled'].map(status => [`when ${status}`, { status }, 6, false]),
]) {
  test(`an entitlement is ${expected ? '' : 'not '}eligible ${when}`, () =>
    assert.equal(isEligible(held(5, 9, more), 'class', june(day)), expected));
}

test('unlimited pays first, then the soonest to expire, then the oldest', () => {
  const inOrder = [
    held(1, 30, { id: 'e' }),
    held(1, 10, { id: 'd', entriesLeft: 9 }),
    held(1, 20, { id: 'c', entriesLeft: 1, createdAt: '2027-05-01T08:00:00.000Z' }),
    held(1, 20, { id: 'a', entriesLeft: 1 }),
    held(1, 20, { id: 'b', entriesLeft: 1 }),
  ];
  assert.deepEqual(eligibleInPayingOrder([held(1, 2), ...inOrder].reverse(), 'class', june(5)), inOrder);
});

for (const [change, before, after] of [
  [afterSpending, ['active', 2], ['active', 1]],
  [afterSpending, ['active', 1], ['used_up', 0]],
  [afterSpending, ['active', null], ['active', null]],
  [afterRestoring, ['used_up', 0], ['active', 1]],
  [afterRestoring, ['expired', 0], ['expired', 1]],
  [afterRestoring, ['cancelled', 2], ['cancelled', 3]],
  [afterRestoring, ['active', null], ['active', null]],
]) {
  const balance = ([status, entriesLeft]) => ({ status, entriesLeft });
  test(`${change.name} turns ${JSON.stringify(before)} into ${JSON.stringify(after)}`, () =>
    assert.deepEqual(change(balance(before)), balance(after)));
}

for (const [first, days, last] of [
  ['2027-06-01', 1, '2027-06-01'],
  ['2027-03-27', 3, '2027-03-29'],
  ['2027-06-01', 365, '2028-05-30'],
]) {
  test(`${days} days from ${first} end on ${last}`, () => assert.equal(lastValidDate(first, days), last));
}

for (const [when, owned, sessionDay, startDay, product = weekly] of [
  ['with nothing held', [], null, 2],
  ['for a session on its last day', [], 8, 2],
  ['for a session that it would miss', [], 9, 9],
  ['for a session that is past', [], 1, 2],
  ['while the same one runs', [held(1, 7)], null, 8],
  ['while two follow each other', [held(8, 14), held(1, 7)], null, 15],
  ['for a session in the next period', [held(1, 7)], 10, 8],
  ['for a session beyond the next period', [held(1, 7)], 20, 20],
  ['for a session before a later one', [held(12, 18)], 4, 2],
  ['for a session in a gap', [held(1, 7), held(20, 26)], 10, 8],
  ['for a session that the running one may not cover', [held(1, 7, { activityKinds: ['dropin'] })], 4, 2],
  ['while another product runs', [held(1, 7, { productId: 'other' })], null, 2],
  ['once the same one is used up', [held(1, 7, { status: 'used_up' })], null, 2],
  ['once the same one is refunded', [held(1, 7, { status: 'cancelled' })], null, 2],
  ['as a pass, while the same one runs', [held(1, 7)], null, 2, { ...weekly, type: 'pass' }],
]) {
  test(`bought on 2 June ${when}, it starts on ${startDay} June`, () =>
    assert.deepEqual(purchasePeriod(product, owned, june(2), sessionDay && june(sessionDay)), {
      startsAt: june(startDay),
      endsAt: june(startDay + 6),
    }));
}

for (const [what, terms, sessionDay, expected] of [
  ['the same product', { id: 'weekly' }, null, true],
  ['the same product, after a gap', { id: 'weekly' }, 25, true],
  ['a longer membership', { validityDays: 30 }, null, true],
  ['one that ends on the same day', { validityDays: 6 }, null, true],
  ['one that ends sooner', { validityDays: 5 }, null, false],
  ['one that starts the next day', { validityDays: 3 }, 8, true],
  ['one that leaves a gap', { validityDays: 3 }, 9, false],
  ['one for fewer kinds', { activityKinds: ['class'] }, null, false],
  ['one with limited entries', { entries: 8 }, null, false],
  ['an unlimited pass', { type: 'pass', renews: false, validityDays: 30 }, null, false],
  ['one that does not renew and spans the next period', { renews: false, validityDays: 13 }, null, true],
  [
    'one that does not renew and ends within the next period',
    { renews: false, validityDays: 12 },
    null,
    false,
  ],
]) {
  test(`a renewal is ${expected ? '' : 'not '}taken over by ${what}`, () => {
    const renewing = held(1, 7, { autoRenew: true });
    const product = { ...weekly, id: 'other', ...terms };
    const { takenOver } = planPurchase(product, [renewing], june(2), sessionDay && june(sessionDay));
    assert.deepEqual(takenOver, expected ? [renewing] : []);
  });
}

test('a membership that ends later keeps the renewal of its product', () => {
  const later = held(12, 18, { autoRenew: true });
  const { takenOver, renewalHolder } = planPurchase(weekly, [later], june(2), null);
  assert.deepEqual([takenOver, renewalHolder], [[], later]);
});

for (const [when, day, more, products, fromDay] of [
  ['within the period', 7, {}, [weekly]],
  ['on the first day of the next period', 8, {}, [weekly], 7],
  ['on the last day of the next period', 14, {}, [weekly], 7],
  ['two periods on', 15, {}, [weekly], 14],
  ['with renewal off', 8, { autoRenew: false }, [weekly]],
  ['once the product is withdrawn', 8, {}, []],
  ['once the product no longer renews', 8, {}, [{ ...weekly, renews: false }]],
  ['of a kind that the product lacks', 8, {}, [{ ...weekly, activityKinds: ['dropin'] }]],
]) {
  test(`a session ${when} ${fromDay ? `can be booked from ${fromDay} June` : 'waits for no renewal'}`, () => {
    const owned = [held(1, 7, { autoRenew: true, ...more })];
    assert.equal(
      renewalCovering(owned, products, 'class', june(day))?.bookableFrom,
      fromDay && june(fromDay),
    );
  });
}
