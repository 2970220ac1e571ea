import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '../../../../core/gymTime.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';

const post = async (staff, topic, title = topic) =>
  (await staff.post('/staff/posts', { topic, title, body: 'Line one\nLine two' })).body;
const titles = async (member, query = '') =>
  (await member.get(`/me/notifications${query}`)).body.map(each => each.title);

test('a post notifies only those who follow its topic, and is listed for all', async t => {
  const { staff, visitor, addMember, mailTo } = await openSampleGym(t);
  const [follower, quiet] = [await addMember(), await addMember()];
  await quiet.patch('/me', { topics: { events: false } });
  const { id } = await post(staff, 'events');
  await post(staff, 'classes');
  assert.deepEqual([await titles(follower), await titles(quiet)], [['events', 'classes'], ['classes']]);
  assert.partialDeepStrictEqual((await follower.get('/me/notifications')).body[0], {
    kind: 'post',
    postId: id,
    body: 'Line one\nLine two',
  });
  for (const reader of [quiet, visitor]) assert.equal((await reader.get('/posts')).body.length, 2);
  assert.deepEqual(await mailTo(follower.email), []);
});

test('`after` gives only newer notifications, and old ones lapse', async t => {
  const { staff, clock, addMember, runJobs } = await openSampleGym(t);
  const member = await addMember();
  for (const title of ['a', 'b', 'c']) await post(staff, 'news', title);
  const [first] = (await member.get('/me/notifications')).body;
  assert.deepEqual(await titles(member, `?after=${first.id}`), ['b', 'c']);
  clock.advance(31 * DAY);
  await runJobs();
  assert.deepEqual(await titles(member), []);
});

test("read marks are each member's own", async t => {
  const { staff, visitor, addMember } = await openSampleGym(t);
  const [member, other] = [await addMember(), await addMember()];
  const { id, publishedAt } = await post(staff, 'news');
  for (let repeat = 0; repeat < 2; repeat++)
    assert.equal((await member.post(`/posts/${id}/read`)).status, 204);
  assert.equal((await member.post('/posts/nope/read')).status, 404);
  const marks = [member, other, visitor].map(async reader => (await reader.get('/posts')).body[0].readAt);
  assert.deepEqual(await Promise.all(marks), [publishedAt, null, null]);
});
