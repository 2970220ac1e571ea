import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  bookingOutcome,
  bookingsOfVisit,
  cancellingRestoresEntry,
  holdsSpot,
  isCancellable,
  isOnTime,
  isUpcoming,
  waitsThroughDelay,
  whyNotBookable,
} from '../bookingRules.ts';

const instant = clock => `2027-06-01T${clock}Z`;
const at = clock => Date.parse(instant(clock));
const session = (start, end) => ({ startsAt: instant(start), endsAt: instant(end) });
const booking = (changes = {}) => ({
  status: 'confirmed',
  admittedAt: null,
  cameInAt: null,
  cancelledByGym: false,
  sessionMoved: false,
  session: session('18:00', '19:30'),
  ...changes,
});

/** Each row is a name, the expected result, and the rule's arguments. */
function table(rule, rows) {
  for (const [name, expected, ...inputs] of rows) {
    test(`${rule.name}: ${name}`, () => assert.deepEqual(rule(...inputs), expected));
  }
}

const open = { status: 'scheduled', startsAt: instant('18:00'), capacity: 2, bookedCount: 1 };
table(whyNotBookable, [
  ['the last spot, at the last moment', null, open, at('17:59:59.999')],
  ['at the start', 'session_closed', open, at('18:00')],
  ['cancelled', 'session_closed', { ...open, status: 'cancelled' }, at('10:00')],
  ['full', 'session_full', { ...open, bookedCount: 2 }, at('10:00')],
  ['no capacity', 'session_full', { ...open, capacity: 0, bookedCount: 0 }, at('10:00')],
  ['full and started', 'session_closed', { ...open, bookedCount: 2 }, at('18:01')],
]);

table(holdsSpot, [
  ['confirmed', true, { status: 'confirmed' }],
  ['attended', true, { status: 'attended' }],
  ['cancelled', false, { status: 'cancelled' }],
  ['no-show', false, { status: 'no_show' }],
]);

table(isUpcoming, [
  ['under way', true, booking(), at('19:29:59.999')],
  ['at the end', false, booking(), at('19:30')],
  ['attended', false, booking({ status: 'attended' }), at('17:45')],
  ['cancelled', false, booking({ status: 'cancelled' }), at('10:00')],
]);

table(isCancellable, [
  ['at the last moment', true, booking(), at('17:59:59.999')],
  ['at the start', false, booking(), at('18:00')],
  ['attended', false, booking({ status: 'attended' }), at('17:45')],
  ['cancelled', false, booking({ status: 'cancelled' }), at('10:00')],
]);

table(cancellingRestoresEntry, [
  ['12 hours before', true, booking(), at('06:00')],
  ['a moment later', false, booking(), at('06:00:00.001')],
  ['late, after a move', true, booking({ sessionMoved: true }), at('17:59')],
  [
    'after it opened the door',
    false,
    booking({ sessionMoved: true, admittedAt: instant('16:00') }),
    at('17:00'),
  ],
  [
    'after another opened the door',
    true,
    booking({ sessionMoved: true, cameInAt: instant('16:00') }),
    at('17:00'),
  ],
]);

table(bookingOutcome, [
  ['not yet', 'confirmed', booking()],
  ['attended', 'came_in', booking({ status: 'attended' })],
  ['in early', 'came_in', booking({ cameInAt: instant('16:00') })],
  ['in late', 'came_in', booking({ status: 'no_show', cameInAt: instant('18:45') })],
  ['never in', 'no_show', booking({ status: 'no_show' })],
  ['in, then cancelled', 'cancelled', booking({ status: 'cancelled', cameInAt: instant('16:00') })],
  ['cancelled by the gym', 'cancelled_by_gym', booking({ status: 'cancelled', cancelledByGym: true })],
]);

const first = booking();
const following = booking({ session: session('20:30', '21:30') });
const third = booking({ session: session('21:30', '23:00') });
const afterLongBreak = booking({ session: session('20:31', '21:30') });
table(bookingsOfVisit, [
  ['3 hours early', [first], [first], at('15:00')],
  ['earlier still', [], [first], at('14:59:59.999')],
  ['at the end', [first], [first], at('19:30')],
  ['after the end', [following], [first, following], at('19:31')],
  ['sessions that follow on, in order', [first, following, third], [third, first, following], at('15:00')],
  ['a break of over an hour', [first], [first, afterLongBreak], at('15:00')],
  [
    'a cancelled one links nothing',
    [first],
    [first, { ...following, status: 'cancelled' }, third],
    at('15:00'),
  ],
]);

table(isOnTime, [
  ['30 minutes early', true, at('17:30'), at('18:00')],
  ['earlier', false, at('17:29:59.999'), at('18:00')],
  ['30 minutes late', true, at('18:30'), at('18:00')],
  ['later', false, at('18:30:00.001'), at('18:00')],
]);

table(waitsThroughDelay, [
  ['an hour more, in a long visit', true, at('12:00'), at('18:00'), at('19:00')],
  ['longer, in a long visit', false, at('12:00'), at('18:00'), at('19:01')],
  ['3 hours after coming in', true, at('17:45'), at('18:00'), at('20:45')],
  ['longer', false, at('17:45'), at('18:00'), at('20:46')],
]);
