import { z } from 'zod';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Api } from '../../platform/http/api.ts';
import { idParams, memberForStaff } from '../../platform/http/schemas.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { findSession } from '../catalogue/sessions.ts';
import { bookingsOfSession } from './bookings.ts';
import { bookingSchema } from './schemas.ts';
import { cancelSession } from './sessionChanges.ts';

export function bookingStaffRoutes(api: Api, gym: Gym): void {
  api.post(
    '/staff/sessions/:id/cancel',
    {
      config: { access: 'staff' },
      schema: {
        summary: 'Cancel a session, give the entries back and tell its members',
        params: idParams,
        response: { 200: z.object({ cancelledBookings: z.int() }) },
      },
    },
    ({ params }) => cancelSession(gym, params.id),
  );

  api.get(
    '/staff/sessions/:id/bookings',
    {
      config: { access: 'desk' },
      schema: {
        summary: "A session's bookings, oldest first",
        params: idParams,
        response: {
          200: z.array(bookingSchema.extend({ member: memberForStaff })),
        },
      },
    },
    async ({ params }) =>
      bookingsOfSession(gym, orNotFound(await findSession(gym.store.db, params.id), 'session').id),
  );
}
