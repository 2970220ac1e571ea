import assert from 'node:assert/strict';
import { test } from 'node:test';
import { openSampleGym } from '../../testing/sampleGym.ts';
import { DEVICES, offlineCookie } from '../shared.ts';

test('a real gym has none of the demo’s routes, switches or frames', async t => {
  const { url } = await openSampleGym(t);
  const headers = { cookie: DEVICES.map(offlineCookie).join('; ') };
  const get = path => fetch(url + path, { headers });

  for (const path of ['/demo/setup', '/demo/mail', '/demo/main.js', '/preview/']) {
    assert.equal((await get(path)).status, 404, path);
  }
  assert.equal((await get('/gym')).status, 200);
  assert.doesNotMatch(await (await get('/')).text(), /demo/);
  for (const path of ['/door', '/auth/authorize']) {
    assert.match((await get(path)).headers.get('content-security-policy'), /frame-ancestors 'none'/, path);
  }
});
