import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sql } from 'kysely';
import { DAY, HOUR, toInstant } from '../../../../core/gymTime.ts';
import { bookings } from '../../../platform/db/migrations/005-bookings.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

test('the upgrade works out who cancelled each old booking, and who came in for it', async t => {
  const { gym, clock, staff, memberWith, addSession, runJobs } = await openSampleGym(t);
  const [early, stayed, climber] = [
    await memberWith('pass3'),
    await memberWith('pass3'),
    await memberWith('pass3'),
  ];
  const cancelled = await addSession({ startsIn: 2 * DAY });
  await succeed(early.delete(`/bookings/${(await succeed(early.book(cancelled))).id}`));
  await succeed(stayed.book(cancelled));
  for (const hours of [1, 2.5, 9]) await succeed(climber.book(await addSession({ startsIn: hours * HOUR })));
  clock.advance(HOUR);
  await climber.scan();
  const cameInAt = toInstant(clock.now());
  await succeed(staff.post(`/staff/sessions/${cancelled}/cancel`));
  clock.advance(DAY);
  await runJobs();

  await gym.store.writeSchema(async db => {
    await sql`alter table sessions drop column "standIn"`.execute(db);
    await sql`alter table bookings drop column "cancelledByGym"`.execute(db);
    await sql`alter table bookings drop column "visitAt"`.execute(db);
    await bookings(gym.store.engine).up(db);
  });

  const told = async (member, field) =>
    (await succeed(member.get('/me/bookings'))).map(booking => booking[field]);
  assert.deepEqual(
    [await told(early, 'cancelledByGym'), await told(stayed, 'cancelledByGym')],
    [[false], [true]],
  );
  assert.deepEqual(await told(climber, 'cameInAt'), [null, cameInAt, cameInAt]);
});
