import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import type { User } from '@core/api/member';
import type { FieldProblem } from '@core/api/refusal';
import { checkBirthDate, checkName, isMinor } from '@core/profileRules';
import { isRefusal } from '../utils/failures';
import { toast } from '../utils/toast';
import { useMemberServices } from '../context/ServicesContext';
import { en } from '../i18n/en';
import { useAsyncAction } from './useAsyncAction';
import { useFormats } from './useFormats';
import { useGymClock } from './useGymClock';

const FIELDS = ['firstName', 'lastName', 'phone', 'birthDate'] as const;
type FieldName = (typeof FIELDS)[number];
type ByField = Partial<Record<FieldName, string>>;

const isFieldProblem = (text: string): text is FieldProblem => text in en.fieldProblems;

/** Holds only what was typed, so that a refresh updates the other fields and loses nothing. */
export function useProfileForm(me: User) {
  const { t } = useTranslation();
  const { profile } = useMemberServices();
  const formats = useFormats();
  const { today } = useGymClock();
  const [typed, setTyped] = useState<ByField>({});
  const [problems, setProblems] = useState<ByField>({});

  const { firstName, lastName } = me;
  const saved = { firstName, lastName, phone: me.phone ?? '', birthDate: formats.typedDate(me.birthDate) };
  const values = { ...saved, ...typed };
  const birthDate = checkBirthDate(values.birthDate, today);

  const save = useAsyncAction(async () => {
    // The phone number is left to the server, which knows each country's numbering.
    const checks = {
      firstName: checkName(values.firstName),
      lastName: checkName(values.lastName),
      birthDate,
    };
    const found = Object.entries(checks).flatMap(([name, check]) =>
      'problem' in check ? [[name, check.problem]] : [],
    );
    setProblems(Object.fromEntries(found));
    if (found.length > 0) return;
    try {
      await profile.saveProfile(typed);
      setTyped(latest => (latest === typed ? {} : latest));
      Keyboard.dismiss();
      toast(t('profile.saved'));
    } catch (failure) {
      if (!isRefusal(failure, 'invalid_input') || !FIELDS.some(name => name in failure.fields)) throw failure;
      setProblems(failure.fields);
    }
  });

  return {
    save,
    changed: FIELDS.some(name => values[name] !== saved[name]),
    minor: 'value' in birthDate && isMinor(birthDate.value, today),

    field(name: FieldName) {
      const problem = problems[name];
      return {
        label: t(`profile.${name}`),
        value: values[name],
        problem:
          problem && (isFieldProblem(problem) ? t(`fieldProblems.${problem}`) : t('refusals.invalid_input')),
        onChangeText(text: string) {
          setTyped(latest => ({ ...latest, [name]: text }));
          setProblems(latest => ({ ...latest, [name]: undefined }));
        },
      };
    },
  };
}
