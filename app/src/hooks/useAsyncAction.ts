import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { AccountChangedError } from '../utils/failures';
import { failureText } from '../i18n/failureText';
import { logFailure } from '../utils/log';

/** Runs what a button does, once however often it is tapped, and words its failure. */
export function useAsyncAction<Args extends unknown[]>(
  action: (...args: Args) => Promise<unknown>,
  onProblem?: (text: string) => void,
) {
  const { t } = useTranslation();
  const running = useRef(false);
  const [busy, setBusy] = useState(false);
  const [problem, setProblem] = useState<string | null>(null);

  async function run(...args: Args) {
    if (running.current) return;
    running.current = true;
    setBusy(true);
    setProblem(null);
    try {
      await action(...args);
    } catch (failure) {
      logFailure('run an action', failure);
      if (!(failure instanceof AccountChangedError)) (onProblem ?? setProblem)(failureText(t, failure));
    } finally {
      running.current = false;
      setBusy(false);
    }
  }

  return { run, busy, problem, setProblem };
}
