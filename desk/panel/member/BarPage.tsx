import { useSignal } from '@preact/signals';
import { REASON_MAX_LENGTH } from '../../../core/api/desk.ts';
import { ActionButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { changeMember } from '../api.ts';
import { Field, Form } from '../parts/Form.tsx';
import { words } from '../wording.ts';
import type { MemberProps } from './openMember.ts';

export function BarPage({ member: { file, action, change, isBusy } }: MemberProps) {
  const { client } = useReception();
  const { bar, hints } = words();
  const reason = useSignal('');
  const submit = () =>
    change('bar', async () => {
      await changeMember(client, file.id, { barred: true, reason: reason.value.trim() || undefined });
      return w => w.bar.done;
    });
  return (
    <Form action={action} onSubmit={submit}>
      <p>{bar.effects}</p>
      <Field name="reason" text={reason} action={action} hint={hints.bar} maxLength={REASON_MAX_LENGTH} />
      <ActionButton look="danger" isBusy={isBusy('bar')}>
        {bar.submit}
      </ActionButton>
    </Form>
  );
}
