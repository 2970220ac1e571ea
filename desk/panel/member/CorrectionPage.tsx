import { useSignal } from '@preact/signals';
import { useRef } from 'preact/hooks';
import { REASON_MAX_LENGTH } from '../../../core/api/desk.ts';
import type { Entitlement } from '../../../core/api/shop.ts';
import { readTypedDate } from '../../../core/profileRules.ts';
import { isRefusal } from '../../api/client.ts';
import { ActionButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { correctPass } from '../api.ts';
import { asTyped } from '../../i18n/formats.ts';
import { Field, Form, refuseFields } from '../parts/Form.tsx';
import { Row, RowList } from '../parts/Rows.tsx';
import { words } from '../wording.ts';
import type { MemberProps } from './openMember.ts';
import { describePass } from './Passes.tsx';

export function CorrectionPage({ member, pass }: MemberProps & { pass: Entitlement }) {
  const { action, change, isBusy, latestFile } = member;
  const { client, today } = useReception();
  const { hints, passes } = words();
  /** What staff are correcting. It follows the server only once they have been told of a change. */
  const seen = useRef(pass);
  const entriesText = useSignal(String(pass.entriesLeft ?? ''));
  const endText = useSignal(asTyped(pass.endsAt));
  const reason = useSignal('');
  const formId = useRef(crypto.randomUUID());

  function readCorrection() {
    const before = seen.current;
    const isCounted = before.entriesLeft !== null;
    const entriesLeft = Number(entriesText.value);
    const endsAt = readTypedDate(endText.value) ?? '';
    const changesEntries = isCounted && entriesLeft !== before.entriesLeft;
    const changesEnd = endsAt !== before.endsAt;
    refuseFields({
      entriesLeft: isCounted && !/^\d+$/.test(entriesText.value.trim()) && 'invalid',
      endsAt: endsAt === '' && 'invalid_date',
      reason: reason.value.trim() === '' && 'required',
    });
    if (!changesEntries && !changesEnd) return undefined;
    return {
      ...(changesEntries && { entriesLeft }),
      ...(changesEnd && { endsAt }),
      reason: reason.value,
      expected: {
        ...(changesEntries && { entriesLeft: before.entriesLeft }),
        ...(changesEnd && { endsAt: before.endsAt }),
      },
    };
  }

  async function submit() {
    await change('correct', async () => {
      const correction = readCorrection();
      if (!correction) return w => w.nothingChanged;
      // The same figures sent again are the same correction, even if an entry has since undone it.
      const key = [formId.current, correction.entriesLeft, correction.endsAt].join('_');
      await correctPass(client, pass.id, correction, key);
      return w => w.passes.corrected;
    });
    if (!isRefusal(action.failure.value, 'changed_meanwhile')) return;
    const before = seen.current;
    seen.current = latestFile().entitlements.find(({ id }) => id === pass.id) ?? pass;
    // A field that staff left alone must not turn into a correction.
    if (entriesText.value === String(before.entriesLeft))
      entriesText.value = String(seen.current.entriesLeft);
    if (endText.value === asTyped(before.endsAt)) endText.value = asTyped(seen.current.endsAt);
  }

  return (
    <Form action={action} onSubmit={submit}>
      <RowList>{[<Row title={pass.name} detail={describePass(pass, today.value)} />]}</RowList>
      {pass.entriesLeft !== null && (
        <Field name="entriesLeft" text={entriesText} action={action} inputMode="numeric" />
      )}
      <Field name="endsAt" text={endText} action={action} hint={hints.date} inputMode="numeric" />
      <Field
        name="reason"
        text={reason}
        action={action}
        hint={hints.correction}
        maxLength={REASON_MAX_LENGTH}
      />
      <ActionButton isBusy={isBusy('correct')}>{passes.saveCorrection}</ActionButton>
    </Form>
  );
}
