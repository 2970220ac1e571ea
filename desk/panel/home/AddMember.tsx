import { useMemo, useRef } from 'preact/hooks';
import { isRefusal } from '../../api/client.ts';
import { ActionButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { language } from '../../i18n/language.ts';
import { createLeaveGuard } from '../../leaveGuard.ts';
import { addMember } from '../api.ts';
import { DetailFields, useDetails } from '../parts/DetailFields.tsx';
import { Form } from '../parts/Form.tsx';
import { View } from '../parts/View.tsx';
import { useAction } from '../useAction.ts';
import { words } from '../wording.ts';

export function AddMember({ onClose }: { onClose(): void }) {
  const { client, openMember } = useReception();
  const { add } = words();
  const action = useAction();
  const guard = useMemo(createLeaveGuard, []);
  const details = useDetails();
  // One key for the whole form: a name that is mended after a lost reply must not make a second member.
  const key = useRef(crypto.randomUUID());

  const submit = () =>
    action.run('add', async () => {
      try {
        const { id } = await addMember(client, { ...details.read(), locale: language.value }, key.current);
        openMember(id);
        onClose();
        return undefined;
      } catch (error) {
        if (isRefusal(error, 'idempotency_key_reused')) key.current = crypto.randomUUID();
        throw error;
      }
    });

  return (
    <View title={add.title} action={action} guard={guard} onBack={() => guard.leave(onClose)}>
      <Form action={action} onSubmit={submit}>
        <DetailFields details={details} action={action} />
        <p class="muted">{add.rules}</p>
        <ActionButton isBusy={action.running.value === 'add'}>{add.submit}</ActionButton>
      </Form>
    </View>
  );
}
