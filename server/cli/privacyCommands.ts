import { fullName } from '../../core/profileRules.ts';
import { describeConsequences } from '../capabilities/deletion/consequences.ts';
import {
  enterRequest,
  exportForStaff,
  previewForStaff,
  withdrawRequest,
} from '../capabilities/deletion/staffActions.ts';
import type { Member } from '../capabilities/members/members.ts';
import type { Gym } from '../platform/gym/gym.ts';
import { namedMember } from './namedMember.ts';
import { counted, wallClock } from './output.ts';
import { withGym } from './withGym.ts';

/** Makes a command that takes a member's address or id. */
const onMember = (work: (gym: Gym, member: Member) => Promise<void>) => (typed: string) =>
  withGym(async gym => work(gym, await namedMember(gym, typed)));

const alreadyAsked = (gym: Gym, member: Member, eraseAt: number) =>
  `${fullName(member)} has already asked for deletion, and will be erased on ${wallClock(gym, eraseAt)}.`;

export const preview = onMember(async (gym, member) => {
  if (member.eraseAt !== null) return console.log(alreadyAsked(gym, member, member.eraseAt));
  const { sections, lasting } = describeConsequences(
    await previewForStaff(gym, member.id),
    'en',
    gym.config.timeZone,
  );
  console.log(`What to tell ${fullName(member)}:`);
  for (const { heading, items } of sections) {
    console.log(heading);
    for (const { text, warning } of items) console.log(`  ${text}${warning ? ` ${warning}` : ''}`);
  }
  if (lasting.length > 0) console.log(`Withdrawing the request will not bring back: ${lasting.join(', ')}.`);
});

export const request = onMember(async (gym, member) => {
  if (member.eraseAt !== null) return console.log(alreadyAsked(gym, member, member.eraseAt));
  const { eraseAt, cancelledBookings } = await enterRequest(gym, member.id, null);
  console.log(
    `${fullName(member)} is signed out, with ${counted(cancelledBookings, 'booking')} cancelled, and will be erased on ${wallClock(gym, Date.parse(eraseAt))}.`,
  );
  if (member.email === null) console.log('This member has no address, so give them that date yourself.');
});

export const withdraw = onMember(async (gym, member) => {
  const withdrawn = await withdrawRequest(gym, member.id, null);
  console.log(
    withdrawn
      ? `The account of ${fullName(member)} is kept. Cancelled bookings stay cancelled, and renewal stays off.`
      : `${fullName(member)} has no deletion request to withdraw.`,
  );
});

export const printExport = onMember(async (gym, member) => {
  process.stdout.write(await exportForStaff(gym, member.id, null));
});
