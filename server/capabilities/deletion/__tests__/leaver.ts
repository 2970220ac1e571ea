import { DAY, HOUR } from '../../../../core/gymTime.ts';
import { beginSignIn, visit } from '../../../testing/browser.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

export const ERASE_AT = '2027-06-09T01:00:00.000Z';
export const ask = (member, requestId = 'request-1', more = {}) =>
  member.post('/me/deletion-request', { requestId, ...more });

/** A pass with an early and a late booking, a renewing membership and an order at the desk. */
export async function busyMember(t) {
  const sample = await openSampleGym(t);
  const member = await sample.memberWith('pass5');
  const sessions = [
    await sample.addSession({ startsIn: 2 * HOUR, capacity: 1 }),
    await sample.addSession({ startsIn: DAY }),
  ];
  const bookings = [(await member.book(sessions[0])).body, (await member.book(sessions[1])).body];
  await member.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' });
  const { orderId } = (await member.post('/orders', { productId: 'pass1' })).body;
  await member.put('/me/push-token', { token: 'phone-1' });
  return { ...sample, member, sessions, bookings, orderId };
}

export async function signInAgain({ url }, { email, password }) {
  const { page, exchange } = await beginSignIn(url);
  return { page: await page.submit('/auth/password', { email, password }), exchange };
}

/** Proves an address at /delete-account. `reload` sends the code's form again, as a browser does. */
export async function openDeletionPage({ url, codeSentTo }, email, lang = 'en') {
  const start = await visit(`${url}/delete-account?lang=${lang}`);
  const codePage = await start.submit('/delete-account/email', { email });
  const code = await codeSentTo(email);
  const reload = () => codePage.submit('/delete-account/code', { code });
  return { page: await reload(), reload };
}

/** What a reader sees of a page. */
export const textOf = page =>
  page.html
    .replace(/<[^>]*>/g, ' ')
    .replaceAll('&quot;', '"')
    .replace(/\s+/g, ' ');
