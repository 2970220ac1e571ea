import { useRef } from 'preact/hooks';
import { isRefusal } from '../../api/client.ts';
import { ActionButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { changeMember } from '../api.ts';
import { DetailFields, useDetails } from '../parts/DetailFields.tsx';
import { Form } from '../parts/Form.tsx';
import { words } from '../wording.ts';
import type { MemberProps } from './openMember.ts';

export function DetailsPage({ member: { file, action, change, isBusy, latestFile } }: MemberProps) {
  const { client } = useReception();
  const w = words();
  const details = useDetails(file);
  const seenAddress = useRef(file.email);
  const typed = details.read();
  // Only what staff changed is sent, so that a change made elsewhere meanwhile stays.
  const changes = Object.fromEntries(
    Object.entries(typed).filter(([name, value]) => value !== details.atFirst[name as keyof typeof typed]),
  );

  async function submit() {
    await change('details', async () => {
      if (Object.keys(changes).length === 0) return w => w.nothingChanged;
      await changeMember(client, file.id, { ...changes, expected: { email: seenAddress.current } });
      return w => w.details.saved;
    });
    if (isRefusal(action.failure.value, 'changed_meanwhile')) seenAddress.current = latestFile().email;
  }

  return (
    <Form action={action} onSubmit={submit}>
      <DetailFields details={details} action={action} />
      {'email' in changes && (
        <p class="banner caution">
          {file.email ? w.details.replacesAddress(file.email) : w.details.givesAddress}
        </p>
      )}
      <ActionButton isBusy={isBusy('details')}>{w.details.submit}</ActionButton>
    </Form>
  );
}
