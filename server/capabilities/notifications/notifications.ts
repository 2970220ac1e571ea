import { sql } from 'kysely';
import type { MemberNotification, NotificationKind, Topic } from '../../../core/api/news.ts';
import { DAY, toInstant } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage, type MessageBuilder } from '../../platform/mail/renderMessage.ts';
import { findMember, isFrozen, TOPIC_COLUMNS } from '../members/members.ts';

export const NOTIFICATION_LIFETIME = 30 * DAY;
const NOTIFICATIONS_LISTED = 200;

/** Ids follow the clock, so a phone's place in the queue still holds after a restore. */
async function nextId(gym: Gym, tx: Db): Promise<number> {
  const { last } = await tx
    .selectFrom('notifications')
    .select(eb => eb.fn.max<number | null>('id').as('last'))
    .executeTakeFirstOrThrow();
  return Math.max(gym.now(), (last ?? 0) + 1);
}

/** For booking changes and payment failures, which no topic turns off. A closed app cannot be woken, so they also go by mail. */
export async function notifyMember(
  gym: Gym,
  tx: Db,
  memberId: string,
  kind: Exclude<NotificationKind, 'post'>,
  wording: MessageBuilder,
): Promise<void> {
  const member = await findMember(tx, memberId);
  if (!member || isFrozen(member)) return;
  const { title, body, mail } = renderMessage(gym, member, wording);
  await tx
    .insertInto('notifications')
    .values({ id: await nextId(gym, tx), memberId, kind, title, body })
    .execute();
  await queueMail(gym, tx, mail);
}

/** Queues a post for each member who follows its topic. Needs `store.writeExclusive`. */
export async function notifyFollowers(gym: Gym, tx: Db, post: { id: string; topic: Topic }): Promise<void> {
  const id = await nextId(gym, tx);
  await tx
    .insertInto('notifications')
    .columns(['id', 'memberId', 'kind', 'postId'])
    .expression(
      tx
        .selectFrom('members')
        .select([
          sql`cast(${id} as bigint)`.as('id'),
          'members.id as memberId',
          sql`'post'`.as('kind'),
          sql`cast(${post.id} as text)`.as('postId'),
        ])
        .where(TOPIC_COLUMNS[post.topic], '=', 1)
        .where('deletionRequestedAt', 'is', null),
    )
    .execute();
}

const selectAfter = prepared((db, { memberId, after }: { memberId: string; after: number }) =>
  db
    .selectFrom('notifications')
    .leftJoin('posts', 'posts.id', 'notifications.postId')
    .select(eb => [
      'notifications.id',
      'kind',
      'postId',
      eb.fn.coalesce('notifications.title', 'posts.title').$notNull().as('title'),
      eb.fn.coalesce('notifications.body', 'posts.body').$notNull().as('body'),
    ])
    .where('memberId', '=', memberId)
    .where('notifications.id', '>', after)
    .orderBy('notifications.id')
    .limit(NOTIFICATIONS_LISTED),
);

export async function listNotifications(
  gym: Gym,
  memberId: string,
  after: number,
): Promise<MemberNotification[]> {
  const rows = await selectAfter(gym.store.db, { memberId, after });
  return rows.map(row => ({
    ...row,
    id: String(row.id),
    postId: row.postId ?? undefined,
    at: toInstant(row.id),
  }));
}
