import { hash } from 'node:crypto';
import { gymClockAt, gymDateAt } from '../../../core/gymTime.ts';
import type { Row } from '../../platform/db/tables.ts';
import { slotOf, type Occurrence } from './occurrences.ts';

type Session = Row<'sessions'>;

const TAG_LENGTH = 6;

/** A file with any weekday in it is the weekly timetable; any other is a list of dates. Each replaces only its own kind. */
export type TimetableKind = 'weekly' | 'dated';

export function kindOf(sessionId: string): TimetableKind | undefined {
  return /^(weekly|dated)-\d{8}-\d{4}-[0-9a-f]{6}$/.exec(sessionId)?.[1] as TimetableKind | undefined;
}

/** Whether a list of dates has the last word on it. */
const followsList = (session: Session) => session.standIn === 1 || kindOf(session.id) === 'dated';

export interface PlanInput {
  source: TimetableKind;
  /** The instants between which the file is the whole truth. */
  covered: { start: number; end: number };
  /** The sessions of earlier timetables, from today on. */
  stored: Session[];
  now: number;
  timeZone: string;
}

export interface Plan {
  wanted: (Occurrence & { id: string; bookedCount: number })[];
  /** Scheduled sessions that the file no longer has. */
  dropped: Session[];
  /** The same, outside the covered weeks. */
  uncovered: Session[];
  /** The ids of weekly sessions that a list of dates now stands in for, and of those that it no longer does. */
  standIns: { added: string[]; removed: string[] };
}

function idPrefix({ startsAt }: Occurrence, { source, timeZone }: PlanInput): string {
  const date = gymDateAt(startsAt, timeZone).replaceAll('-', '');
  return `${source}-${date}-${gymClockAt(startsAt, timeZone).replace(':', '')}-`;
}

/** The same for the same slot, unless a session that has since changed holds that id. */
function newSessionId(occurrence: Occurrence, input: PlanInput, taken: Set<string>): string {
  for (let attempt = 0; ; attempt++) {
    const id =
      idPrefix(occurrence, input) + hash('sha256', `${slotOf(occurrence)}\n${attempt}`).slice(0, TAG_LENGTH);
    if (taken.size < taken.add(id).size) return id;
  }
}

/** Pairs each occurrence with its stored session: by slot, then as a change of area, then as one that staff moved. */
function pair(occurrences: Occurrence[], input: PlanInput) {
  const pairs = new Map<Occurrence, Session>();
  const unpaired = new Set(input.stored);
  function pairBy(
    candidates: Session[],
    sessionKey: (one: Session) => string,
    key: (one: Occurrence) => string,
  ) {
    const byKey = Map.groupBy(candidates, sessionKey);
    for (const occurrence of occurrences.filter(one => !pairs.has(one))) {
      const session = byKey.get(key(occurrence))?.shift();
      if (session && unpaired.delete(session)) pairs.set(occurrence, session);
    }
  }
  const ownLeft = () => [...unpaired].filter(session => kindOf(session.id) === input.source);
  const anyArea = ({ startsAt, activityId }: Occurrence | Session) => `${startsAt} ${activityId}`;
  pairBy(input.stored, slotOf, slotOf);
  pairBy(ownLeft(), anyArea, anyArea);
  pairBy(
    ownLeft(),
    session => session.id.slice(0, -TAG_LENGTH) + session.activityId,
    occurrence => idPrefix(occurrence, input) + occurrence.activityId,
  );
  return { pairs, unpaired: [...unpaired] };
}

/**
 * What to write and what to drop.
 * A session that has started, or that staff have moved, is left as it is, and no weekday row changes a dated one.
 */
export function plan(occurrences: Occurrence[], input: PlanInput): Plan {
  const { source, covered, stored, now } = input;
  const isOwn = (session: Session) => kindOf(session.id) === source;
  const isCovered = ({ startsAt }: Session) => startsAt >= covered.start && startsAt < covered.end;
  const { pairs, unpaired } = pair(occurrences, input);
  const heldToday = new Set(
    unpaired.filter(session => session.startsAt <= now).map(session => session.activityId),
  );
  const taken = new Set(stored.map(session => session.id));

  const wanted = occurrences.flatMap(occurrence => {
    const session = pairs.get(occurrence);
    if (session && session.startsAt !== occurrence.startsAt) return [];
    if (occurrence.startsAt <= now && (session || heldToday.has(occurrence.activityId))) return [];
    if (session && followsList(session) && !occurrence.isDated) return { ...occurrence, ...session };
    const id = session?.id ?? newSessionId(occurrence, input, taken);
    return { ...occurrence, id, bookedCount: session?.bookedCount ?? 0 };
  });
  const left = unpaired.filter(
    session =>
      isOwn(session) && session.standIn === 0 && session.status === 'scheduled' && session.startsAt > now,
  );
  const dated = [...pairs].filter(([{ isDated }]) => isDated).map(([, session]) => session);
  // A dated row of the weekly file is that file's own, which its next version may take back.
  const [claimed, released] = source === 'dated' ? [dated, unpaired.filter(isCovered)] : [[], dated];
  return {
    wanted,
    dropped: left.filter(isCovered),
    uncovered: left.filter(session => !isCovered(session)),
    standIns: {
      added: claimed.filter(session => !followsList(session)).map(({ id }) => id),
      removed: released.filter(session => session.standIn === 1).map(({ id }) => id),
    },
  };
}
