import { randomUUID } from 'node:crypto';
import { CATALOG } from './catalog';
import { testServer } from './testServer';

let keys;

async function call(token, method, route, body) {
  const response = await testServer.fetch(route, {
    method,
    headers: { Authorization: `Bearer ${token}`, ...(body && { 'Content-Type': 'application/json' }) },
    body: JSON.stringify(body),
  });
  const text = await response.text();
  if (!response.ok) throw new Error(`${method} ${route}: ${response.status} ${text}`);
  return text && JSON.parse(text);
}

async function submit(page, action, fields) {
  const form = (await page.text()).split('<form').find(html => html.includes(`action="${action}`));
  const hidden = [...form.matchAll(/<input[^>]*type="hidden"[^>]*>/g)].map(([input]) =>
    ['name', 'value'].map(attribute => input.match(new RegExp(`${attribute}="([^"]*)"`))[1]),
  );
  const cookie = page.headers.getSetCookie().map(header => header.split(';')[0]);
  return testServer.fetch(form.match(/action="([^"]*)"/)[1], {
    method: 'POST',
    headers: { 'Content-Type': 'application/x-www-form-urlencoded', Cookie: cookie.join('; ') },
    body: new URLSearchParams({ ...Object.fromEntries(hidden), ...fields }).toString(),
  });
}

/** All that happens away from the phone, through the server's real routes. */
export const gym = {
  async open(env) {
    keys = await testServer.reset(env);
    await gym.publish(CATALOG);
  },

  staff: (method, route, body) => call(keys.staffKey, method, `/staff${route}`, body),
  publish: catalog => gym.staff('PUT', '/catalog', catalog),
  post: (topic, title) => gym.staff('POST', '/posts', { topic, title, body: `More on ${title}.` }),
  runJobs: () => gym.staff('POST', '/jobs/run'),
  scan: code => call(keys.readerKey, 'POST', '/door/scans', { code, scanId: randomUUID() }),
  mailTo: ({ email }) => testServer.control('mail', { to: email }),

  /** A new member, who has bought `owns` at the desk and booked `booked` with the first of them. */
  async member({ owns = [], booked = [], ...profile } = {}) {
    const details = { firstName: 'Ada', lastName: 'Roche', locale: 'en', ...profile };
    const member = { ...details, ...(await testServer.control('members', details)) };
    member.call = (method, route, body) => call(member.token, method, route, body);
    member.get = route => member.call('GET', route);
    member.book = async sessionId => {
      const [{ id: entitlementId }] = await member.get('/me/entitlements');
      return member.call('POST', '/bookings', { sessionId, entitlementId });
    };
    for (const productId of owns) await gym.staff('POST', '/sales', { email: member.email, productId });
    for (const sessionId of booked) await member.book(sessionId);
    return member;
  },

  /** Does in the browser what a member does on the hosted page, and gives the link back to the app. */
  async signInAt(address, { email, password }, nextForm) {
    const { pathname, search } = new URL(address);
    const done = await submit(await testServer.fetch(pathname + search), '/auth/password', {
      email,
      password,
    });
    return (nextForm ? await submit(done, nextForm) : done).headers.get('location');
  },

  /** The member's token on another phone of theirs. */
  async secondPhone(member) {
    const verifier = 'dBjftJeZ4CVP-mB92K27uhbUJU1p1r_wW1gFWFOEjXk';
    const client = { client_id: 'app', redirect_uri: 'org.climbinggym.app://auth' };
    const query = new URLSearchParams({
      ...client,
      response_type: 'code',
      state: 'second-phone',
      code_challenge: 'E9Melhoa2OwvFrEMTJguCHaoeK1t8URWbuGJSstw-cM',
      code_challenge_method: 'S256',
    });
    const link = await gym.signInAt(`https://gym.test/auth/authorize?${query}`, member);
    const code = new URL(link).searchParams.get('code');
    const body = new URLSearchParams({
      ...client,
      grant_type: 'authorization_code',
      code,
      code_verifier: verifier,
    });
    const { access_token: token } = await (
      await testServer.fetch('/auth/token', { method: 'POST', body })
    ).json();
    return { call: (...request) => call(token, ...request) };
  },
};
