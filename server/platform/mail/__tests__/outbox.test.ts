import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE } from '../../../../core/gymTime.ts';
import { beginSignIn } from '../../../testing/browser.ts';
import { breakMail } from '../../../testing/faults.ts';
import { startMailServer } from '../../../testing/mailServer.ts';
import { openServedGym } from '../../../testing/servedGym.ts';
import { createMailer } from '../../smtp/mailer.ts';
import { queueMail } from '../outbox.ts';

const queue = (gym, to) => gym.store.write(tx => queueMail(gym, tx, { to, subject: 'Hello', text: 'Text' }));
const waiting = async gym => (await gym.store.db.selectFrom('outbox').select('id').execute()).length;

test('after three hours without a mail server, a dead code is dropped and other mail arrives', async t => {
  const { gym, url, clock, poll, mailTo } = await openServedGym(t, { onDisk: false });
  const mend = breakMail(gym, 'down');
  await (await beginSignIn(url)).page.submit('/auth/email', { email: 'lea@example.org' });
  await queue(gym, 'tom@example.org');
  await poll();
  assert.equal(await waiting(gym), 2);
  clock.advance(3 * HOUR);
  mend();
  assert.deepEqual(await mailTo('lea@example.org'), []);
  assert.equal((await mailTo('tom@example.org')).length, 1);
  await poll();
  assert.equal(await waiting(gym), 0);
});

test('a recipient whom the mail server refuses with a bare 550 is given up after four days', async t => {
  const { gym, clock, logs, runUntil } = await openServedGym(t, { onDisk: false });
  const smtp = await startMailServer(t, { refusing: 'gone@example.org' });
  gym.sendMail = createMailer({ ...gym.config, smtpUrl: smtp.url });
  await queue(gym, 'gone@example.org');
  await queue(gym, 'tom@example.org');
  const end = clock.now() + 4 * DAY;
  await runUntil(end - MINUTE);
  assert.deepEqual([await waiting(gym), smtp.mailTo('tom@example.org').length], [1, 1]);
  await runUntil(end);
  assert.equal(await waiting(gym), 0);
  assert.match(logs.at(-1), /dropped: 1 in all/);
});

test('mail that was put off under a wrong clock is tried once the clock is corrected', async t => {
  const { gym, clock, poll, mailTo } = await openServedGym(t, { onDisk: false });
  const mend = breakMail(gym, 'down');
  await queue(gym, 'tom@example.org');
  clock.advance(2 * HOUR);
  await poll();
  clock.advance(-2 * HOUR);
  mend();
  assert.equal((await mailTo('tom@example.org')).length, 1);
});

test('a member with no address is sent nothing', async t => {
  const { gym } = await openServedGym(t, { onDisk: false });
  await queue(gym, null);
  assert.equal(await waiting(gym), 0);
});
