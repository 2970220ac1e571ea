import assert from 'node:assert/strict';
import { test } from 'node:test';
import { decideAdmission, describeAdmission } from '../admission.ts';
import { MINUTE, toInstant } from '../gymTime.ts';

const time = (clock, day = '01') => toInstant(Date.parse(`2027-06-${day}T${clock}+02:00`));

const pass = (name, entriesLeft, more) => ({
  ...{ id: name, name, entriesLeft, status: 'active', activityKinds: ['class', 'dropin'] },
  ...{ startsAt: '2027-05-01', endsAt: '2027-06-30', createdAt: '2027-05-01T10:00:00.000Z', ...more },
});
const booking = (from, to, more) => ({
  ...{ id: from, entitlementId: 'Card', status: 'confirmed', admittedAt: null },
  ...{ session: { startsAt: time(from), endsAt: time(to) }, ...more },
});
const cameIn = (clock, basis = 'entitlement') => [{ at: time(clock), basis }];

const CARD = pass('Card', 5);
const SPENT = pass('Card', 0, { status: 'used_up' });
const CLASSES = pass('Classes', 3, { activityKinds: ['class'] });
const NEXT_WEEK = pass('Later', 1, { startsAt: '2027-06-08' });

const charged = (paidWith, entriesLeft, more) => ({
  ...{ result: 'granted', basis: 'entitlement', paidWith, entriesLeft, ...more },
});
const onBooking = (basis, entriesLeft) => ({ result: 'granted', basis, paidWith: 'Card', entriesLeft });
const refused = (reason, more) => ({ result: 'refused', reason, ...more });
const justEntered = (clock, again, scanAgainCosts) =>
  refused('just_entered', {
    enteredAt: time(clock),
    ...(again && { scanAgainAt: time(again), scanAgainCosts }),
  });

// Each scan is at 18:00 on 1 June, with a pass-back period of 5 minutes.
const CASES = [
  ['nothing held', {}, refused('no_entitlement')],
  ['a card', { entitlements: [CARD] }, charged('Card', 4)],
  ['a card on its last day', { entitlements: [{ ...CARD, endsAt: '2027-06-01' }] }, charged('Card', 4)],
  ['a card that ended', { entitlements: [{ ...CARD, endsAt: '2027-05-31' }] }, refused('no_entitlement')],
  ['a refunded card', { entitlements: [{ ...CARD, status: 'cancelled' }] }, refused('no_entitlement')],
  [
    'a single entry and a full card',
    { entitlements: [CARD, pass('Single', 1, { endsAt: '2027-06-01' }), NEXT_WEEK] },
    charged('Single', 0, { alsoHolds: [{ name: 'Card', entriesLeft: 5 }] }),
  ],
  [
    'a membership and a card',
    { entitlements: [CARD, pass('Year', null, { endsAt: '2028-01-01' })] },
    charged('Year', null, { alsoHolds: [{ name: 'Card', entriesLeft: 5 }] }),
  ],
  ['a bar', { barred: true, entitlements: [CARD], bookings: [booking('18:00', '19:00')] }, refused('barred')],

  [
    'classes only',
    { entitlements: [CLASSES] },
    refused('no_entitlement', { shortfall: { kind: 'classes_only' } }),
  ],
  [
    'a pass not yet started, before one for classes',
    { entitlements: [CLASSES, { ...NEXT_WEEK, startsAt: '2027-06-20' }, NEXT_WEEK] },
    refused('no_entitlement', { shortfall: { kind: 'not_started', startsAt: '2027-06-08' } }),
  ],
  [
    'an order that waits, before any other reason',
    { entitlements: [CLASSES, NEXT_WEEK], waitingCents: 3600 },
    refused('no_entitlement', { shortfall: { kind: 'order_waiting', totalCents: 3600 } }),
  ],
  ['an order that waits, and a card', { entitlements: [CARD], waitingCents: 3600 }, charged('Card', 4)],

  [
    'a booking in 3 h',
    { entitlements: [CARD], bookings: [booking('21:00', '22:00')] },
    onBooking('booking', 5),
  ],
  [
    'a booking that ends now',
    { entitlements: [SPENT], bookings: [booking('17:00', '18:00')] },
    onBooking('booking', 0),
  ],
  [
    'a booking that ended',
    { entitlements: [CARD], bookings: [booking('17:00', '17:59')] },
    charged('Card', 4),
  ],
  [
    'a cancelled booking',
    { entitlements: [CARD], bookings: [booking('18:00', '19:00', { status: 'cancelled' })] },
    charged('Card', 4),
  ],
  [
    'a booking already used',
    { entitlements: [CARD], bookings: [booking('18:00', '19:00', { admittedAt: time('17:00') })] },
    onBooking('reentry', 5),
  ],
  [
    'a booking later today',
    { entitlements: [SPENT], bookings: [booking('21:00:30', '22:00')] },
    refused('booking_later', { scanAgainAt: time('18:01') }),
  ],

  ['an entry 5 min ago', { entitlements: [CARD], admissions: cameIn('17:55') }, charged('Card', 4)],
  [
    'an entry just now',
    { entitlements: [CARD], admissions: cameIn('17:59:15') },
    justEntered('17:59:15', '18:05', true),
  ],
  [
    'an entry just after',
    { entitlements: [CARD], admissions: cameIn('18:04') },
    justEntered('18:04', '18:09', true),
  ],
  ['an entry 5 min after', { entitlements: [CARD], admissions: cameIn('18:05') }, charged('Card', 4)],
  ['a last entry just now', { entitlements: [SPENT], admissions: cameIn('17:59') }, justEntered('17:59')],
  [
    'an entry just now on a membership',
    { entitlements: [pass('Year', null)], admissions: cameIn('17:59') },
    justEntered('17:59', '18:04', false),
  ],
  [
    'a last entry just now, and a booking later',
    { entitlements: [SPENT], admissions: cameIn('17:59'), bookings: [booking('22:00', '23:00')] },
    justEntered('17:59', '19:00', false),
  ],
  [
    'an entry just now, and free return',
    { entitlements: [CARD], admissions: cameIn('17:59'), reentry: 60 * MINUTE },
    justEntered('17:59', '18:04', false),
  ],
  [
    'a paid entry 59 min ago',
    { admissions: cameIn('17:01'), reentry: 60 * MINUTE },
    { result: 'granted', basis: 'reentry' },
  ],
  [
    'a paid entry 59 min after',
    { admissions: cameIn('18:59'), reentry: 60 * MINUTE },
    { result: 'granted', basis: 'reentry' },
  ],
  [
    'a free return 30 min ago',
    { admissions: cameIn('17:30', 'reentry'), reentry: 60 * MINUTE },
    refused('no_entitlement'),
  ],

  ['a guest', { entitlements: [CARD], admissions: cameIn('17:59'), again: true }, charged('Card', 4)],
  [
    'a guest during free return',
    { entitlements: [CARD], admissions: cameIn('17:30'), reentry: 60 * MINUTE, again: true },
    charged('Card', 4),
  ],
  [
    '`again` for a member who is not in yet',
    { entitlements: [CARD], bookings: [booking('18:00', '19:00')], again: true },
    onBooking('booking', 5),
  ],
  ['a guest of a barred member', { entitlements: [CARD], barred: true, again: true }, refused('barred')],
];

const doorWith = facts => ({
  ...{ now: Date.parse(time('18:00')), timeZone: 'Europe/Paris', passback: 5 * MINUTE },
  ...{ bookings: [], entitlements: [], ...facts },
});

for (const [situation, facts, expected] of CASES) {
  test(`the door's answer to ${situation}`, () => {
    const door = doorWith(facts);
    assert.deepEqual(describeAdmission(door, decideAdmission(door)), expected);
  });
}

test('an entry marks present each booking that starts within 30 minutes of it', () => {
  const starts = ['17:29', '17:30', '18:30', '18:31'];
  const { booking: opened, attends } = decideAdmission(
    doorWith({ bookings: starts.map(start => booking(start, '20:00')) }),
  );
  assert.deepEqual([opened.id, attends.map(({ id }) => id)], ['17:30', ['17:30', '18:30']]);
});
