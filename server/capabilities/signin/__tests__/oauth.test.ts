import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as oauth from 'oauth4webapi';
import { SIGN_IN_REDIRECT } from '../../../../core/api/member.ts';
import { MINUTE } from '../../../../core/gymTime.ts';
import { beginSignIn, visit } from '../../../testing/browser.ts';
import { clientOf } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

async function outsideClient(t) {
  const { url, clock, addMember } = await openSampleGym(t);
  const { id, email, password } = await addMember();
  const server = { issuer: url, token_endpoint: `${url}/auth/token` };
  const client = { client_id: 'app' };
  const verifier = oauth.generateRandomCodeVerifier();
  const state = `${oauth.generateRandomState()} &"<é`;
  const query = new URLSearchParams({
    ...client,
    response_type: 'code',
    redirect_uri: SIGN_IN_REDIRECT,
    state,
    code_challenge: await oauth.calculatePKCECodeChallenge(verifier),
    code_challenge_method: 'S256',
  });
  const { location } = await (
    await visit(`${url}/auth/authorize?${query}`)
  ).submit('/auth/password', { email, password });
  const returned = oauth.validateAuthResponse(server, client, location, state);
  async function redeem(withVerifier = verifier, redirect = SIGN_IN_REDIRECT) {
    const options = { [oauth.allowInsecureRequests]: true };
    const response = await oauth.authorizationCodeGrantRequest(
      server,
      client,
      oauth.None(),
      returned,
      redirect,
      withVerifier,
      options,
    );
    return oauth.processAuthorizationCodeResponse(server, client, response);
  }
  return { url, clock, id, location, redeem };
}
const invalidGrant = { error: 'invalid_grant' };

test('oauth4webapi signs in, and its code works once', async t => {
  const { url, id, location, redeem } = await outsideClient(t);
  assert.deepEqual([...location.searchParams.keys()], ['code', 'state']);
  const outcomes = await Promise.allSettled([redeem(), redeem()]);
  assert.deepEqual(outcomes.map(outcome => outcome.reason?.error).sort(), ['invalid_grant', undefined]);
  const { access_token } = outcomes.find(outcome => outcome.value).value;
  assert.equal((await clientOf(url, access_token).get('/me')).body.id, id);
});

test('a wrong verifier is refused', async t => {
  await assert.rejects((await outsideClient(t)).redeem(oauth.generateRandomCodeVerifier()), invalidGrant);
});

test('a foreign redirect is refused at the exchange', async t => {
  await assert.rejects(
    (await outsideClient(t)).redeem(undefined, 'https://other.example/auth'),
    invalidGrant,
  );
});

test('an old code is refused', async t => {
  const { clock, redeem } = await outsideClient(t);
  clock.advance(5 * MINUTE);
  await assert.rejects(redeem(), invalidGrant);
});

test('a faulty link gets a page that names the fault, and no redirect', async t => {
  const { url } = await openSampleGym(t);
  const faults = [
    { redirect_uri: 'https://other.example/auth' },
    { redirect_uri: `${SIGN_IN_REDIRECT}/more` },
    { redirect_uri: `${url}/preview/` },
    { code_challenge_method: 'plain' },
    { code_challenge: '' },
    { client_id: 'other' },
    { response_type: 'token' },
    { state: '' },
  ];
  for (const fault of faults) {
    const { page } = await beginSignIn(url, fault);
    assert.deepEqual([page.status, page.location], [400, undefined]);
    assert.ok(page.html.includes(`(${Object.keys(fault)})`) && !page.html.includes('<form'));
  }
});

test("a faulty exchange gets OAuth's errors", async t => {
  const { url } = await openSampleGym(t);
  const errorFor = async body =>
    (await (await fetch(`${url}/auth/token`, { method: 'POST', body })).json()).error;
  assert.equal(await errorFor(new URLSearchParams({ grant_type: 'password' })), 'unsupported_grant_type');
  assert.equal(await errorFor(new URLSearchParams({ grant_type: 'authorization_code' })), 'invalid_request');
  assert.equal(await errorFor(undefined), 'invalid_request');
});
