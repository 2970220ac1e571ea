import { parsePhoneNumberFromString } from 'libphonenumber-js';
import type { ProfileChanges } from '../../../core/api/member.ts';
import { TOPICS } from '../../../core/api/news.ts';
import type { FieldProblem } from '../../../core/api/refusal.ts';
import { checkBirthDate, checkName, type Checked } from '../../../core/profileRules.ts';
import { toFlag } from '../../platform/db/tables/columns.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import { invalidInput } from '../../platform/util/refusal.ts';
import { TOPIC_COLUMNS, updateMember, type Member } from './members.ts';
import { lockCallingMember } from './tokens.ts';

type ProfileFields = Pick<Member, 'firstName' | 'lastName' | 'birthDate' | 'phone'>;

export function checkPhone(gym: Gym, typed: string | null): Checked<string | null> {
  // Numbers copied from a phone's contacts come wrapped in invisible direction marks.
  const text = (typed ?? '')
    .replace(/\p{Cf}/gu, '')
    .replace(/\s+/g, ' ')
    .trim();
  if (text === '') return { value: null };
  const phone = parsePhoneNumberFromString(text, { defaultCountry: gym.config.phoneCountry, extract: false });
  return phone?.isValid() ? { value: phone.number } : { problem: 'invalid_phone' };
}

/** Checks the fields that are given, as they were typed. Sign-up and the profile share it. */
export function checkProfileFields(gym: Gym, typed: Partial<ProfileFields>) {
  const values: Partial<ProfileFields> = {};
  const problems: Partial<Record<keyof ProfileFields, FieldProblem>> = {};
  function check<Field extends keyof ProfileFields>(
    field: Field,
    rule: (text: ProfileFields[Field]) => Checked<ProfileFields[Field]>,
  ) {
    const text = typed[field];
    if (text === undefined) return;
    const checked = rule(text);
    if ('problem' in checked) problems[field] = checked.problem;
    else values[field] = checked.value;
  }
  check('firstName', checkName);
  check('lastName', checkName);
  check('birthDate', text => checkBirthDate(text, gym.today()));
  check('phone', text => checkPhone(gym, text));
  return { values, problems };
}

/** The given fields as they are stored, or a refusal that names each faulty one. */
export function checkedProfileFields<Typed extends Partial<ProfileFields>>(gym: Gym, typed: Typed) {
  const { values, problems } = checkProfileFields(gym, typed);
  if (Object.keys(problems).length > 0) throw invalidInput(Object.entries(problems));
  return values as Pick<Typed, keyof ProfileFields>;
}

export function changeProfile(gym: Gym, caller: Caller, typed: ProfileChanges): Promise<Member> {
  const values = checkedProfileFields(gym, typed);

  return gym.store.write(async tx => {
    const member = await lockCallingMember(gym, tx, caller);
    const changes: Partial<Member> = { ...values, locale: typed.locale ?? member.locale };
    for (const topic of TOPICS) {
      const wanted = typed.topics?.[topic];
      if (wanted !== undefined) changes[TOPIC_COLUMNS[topic]] = toFlag(wanted);
    }
    await updateMember(tx, member.id, changes);
    return { ...member, ...changes };
  });
}
