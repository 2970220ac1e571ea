import { z } from 'zod';
import { NOTIFICATION_KINDS, TOPICS, type MemberNotification, type Post } from '../../../core/api/news.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { idParams, instant, noContent } from '../../platform/http/schemas.ts';
import { listNotifications } from './notifications.ts';
import { draftSchema, listPosts, markPostRead, POSTS_LISTED, publishPost } from './posts.ts';

const message = { id: z.string(), title: z.string(), body: z.string() };

const postSchema = z.object({
  ...message,
  topic: z.enum(TOPICS),
  publishedAt: instant,
  readAt: instant.nullable(),
}) satisfies z.ZodType<Post>;

const notificationSchema = z.object({
  ...message,
  kind: z.enum(NOTIFICATION_KINDS),
  postId: z.string().optional(),
  at: instant,
}) satisfies z.ZodType<MemberNotification>;

export function notificationRoutes(api: Api, gym: Gym): void {
  api.get(
    '/posts',
    {
      config: { access: 'optionalMember' },
      schema: {
        summary: `The latest ${POSTS_LISTED} posts, with a member's read marks`,
        response: { 200: z.array(postSchema) },
      },
    },
    ({ possibleCaller }) => listPosts(gym, possibleCaller),
  );

  api.post(
    '/posts/:id/read',
    {
      config: { access: 'member' },
      schema: { summary: 'Mark a post read', params: idParams, response: noContent },
    },
    async ({ caller, params }, reply) => {
      await markPostRead(gym, caller, params.id);
      return reply.code(204).send();
    },
  );

  api.get(
    '/me/notifications',
    {
      config: { access: 'member' },
      schema: {
        summary: 'Notifications of the last 30 days, oldest first',
        querystring: z.object({
          after: z
            .string()
            .regex(/^\d{0,15}$/, "must be a notification's id")
            .optional(),
        }),
        response: { 200: z.array(notificationSchema) },
      },
    },
    ({ caller, query }) => listNotifications(gym, caller.memberId, Number(query.after ?? 0)),
  );

  api.post(
    '/staff/posts',
    {
      config: { access: 'staff' },
      schema: {
        summary: 'Publish a post and notify its followers',
        body: draftSchema,
        response: { 201: postSchema },
      },
    },
    async ({ body }, reply) => reply.code(201).send(await publishPost(gym, body)),
  );
}
