import { z } from 'zod';
import { TOPICS, type Post } from '../../../core/api/news.ts';
import { toInstant } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import { multiLine, singleLine } from '../../platform/http/schemas.ts';
import { newId } from '../../platform/util/ids.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { lockCaller } from '../members/tokens.ts';
import { notifyFollowers } from './notifications.ts';

export const POSTS_LISTED = 200;

export const draftSchema = z.object({
  topic: z.enum(TOPICS),
  title: singleLine(200),
  body: multiLine(10_000).min(1),
});

function toPost(row: Row<'posts'> & { readAt: number | null }): Post {
  return {
    ...row,
    publishedAt: toInstant(row.publishedAt),
    readAt: row.readAt === null ? null : toInstant(row.readAt),
  };
}

export function publishPost(gym: Gym, draft: z.output<typeof draftSchema>): Promise<Post> {
  return gym.store.writeExclusive(async tx => {
    const post = { ...draft, id: newId(), publishedAt: gym.now() };
    await tx.insertInto('posts').values(post).execute();
    await notifyFollowers(gym, tx, post);
    return toPost({ ...post, readAt: null });
  });
}

const selectLatest = prepared((db, { memberId }: { memberId: string }) =>
  db
    .selectFrom('posts')
    .leftJoin('post_reads', join => join.onRef('postId', '=', 'posts.id').on('memberId', '=', memberId))
    .selectAll('posts')
    .select('readAt')
    .orderBy('publishedAt', 'desc')
    .limit(POSTS_LISTED),
);

export async function listPosts(gym: Gym, reader: Caller | null): Promise<Post[]> {
  return (await selectLatest(gym.store.db, { memberId: reader?.memberId ?? '' })).map(toPost);
}

export function markPostRead(gym: Gym, caller: Caller, postId: string): Promise<void> {
  return gym.store.write(async tx => {
    await lockCaller(gym, tx, caller);
    orNotFound(await tx.selectFrom('posts').select('id').where('id', '=', postId).executeTakeFirst(), 'post');
    await tx
      .insertInto('post_reads')
      .values({ memberId: caller.memberId, postId, readAt: gym.now() })
      .onConflict(conflict => conflict.doNothing())
      .execute();
  });
}
