import { signal } from '@preact/signals';
import { useMemo } from 'preact/hooks';
import type { DeskMember } from '../../../core/api/desk.ts';
import { asTyped } from '../../i18n/formats.ts';
import type { Action } from '../useAction.ts';
import { words } from '../wording.ts';
import { Field } from './Form.tsx';

/** A member's details as they are typed, starting from those given. */
export function useDetails(member?: DeskMember) {
  return useMemo(() => {
    const texts = {
      firstName: signal(member?.firstName ?? ''),
      lastName: signal(member?.lastName ?? ''),
      birthDate: signal(member ? asTyped(member.birthDate) : ''),
      email: signal(member?.email ?? ''),
      phone: signal(member?.phone ?? ''),
    };
    const read = () => ({
      firstName: texts.firstName.value,
      lastName: texts.lastName.value,
      birthDate: texts.birthDate.value,
      email: texts.email.value.trim() || null,
      phone: texts.phone.value.trim() || null,
    });
    return { texts, read, atFirst: read() };
  }, []);
}

interface DetailFieldsProps {
  details: ReturnType<typeof useDetails>;
  action: Action;
}

export function DetailFields({ details: { texts }, action }: DetailFieldsProps) {
  const { hints } = words();
  return (
    <>
      <Field name="firstName" text={texts.firstName} action={action} />
      <Field name="lastName" text={texts.lastName} action={action} />
      <Field name="birthDate" text={texts.birthDate} action={action} hint={hints.date} inputMode="numeric" />
      <Field name="email" text={texts.email} action={action} hint={hints.email} inputMode="email" />
      <Field name="phone" text={texts.phone} action={action} hint={hints.optional} inputMode="tel" />
    </>
  );
}
