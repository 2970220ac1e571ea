import type { Db } from '../../platform/db/store.ts';
import type { SessionDetails } from '../../platform/db/tables/catalogue.ts';
import type { MessageBuilder } from '../../platform/mail/renderMessage.ts';

/** A new time or activity is not what the member booked, so it waives the 12 h rule. A new coach or area does not. */
export const isMove = (before: SessionDetails, after: SessionDetails): boolean =>
  after.startsAt !== before.startsAt ||
  after.endsAt !== before.endsAt ||
  after.activityId !== before.activityId;

async function activityName(tx: Db, id: string): Promise<string> {
  return (await tx.selectFrom('activities').select('name').where('id', '=', id).executeTakeFirstOrThrow())
    .name;
}

async function coachName(tx: Db, id: string | null): Promise<string | undefined> {
  return (await tx.selectFrom('coaches').select('displayName').where('id', '=', id).executeTakeFirst())
    ?.displayName;
}

/** Names the session as the member booked it, and says each thing that has changed. */
export async function changeNotice(
  tx: Db,
  before: SessionDetails,
  after: SessionDetails,
): Promise<MessageBuilder> {
  const changed = (detail: keyof SessionDetails) => after[detail] !== before[detail];
  const booked = await activityName(tx, before.activityId);
  const activity = await activityName(tx, after.activityId);
  const coach = await coachName(tx, after.coachId);

  return ({ sessionChanged, sessionChanges: say }, formats) => {
    const end = formats.clock(after.endsAt);
    const changes = [
      changed('startsAt') ? say.time(formats.time(after.startsAt), end) : changed('endsAt') && say.end(end),
      changed('activityId') && say.activity(activity),
      changed('coachId') && (coach === undefined ? say.noCoach : say.coach(coach)),
      changed('area') && say.area(after.area),
      isMove(before, after) && say.freeToCancel,
    ];
    return sessionChanged(booked, formats.time(before.startsAt), changes.filter(Boolean).join(' '));
  };
}
