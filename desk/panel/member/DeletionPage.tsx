import { useSignal } from '@preact/signals';
import type { DeletionPreview } from '../../../core/api/deletion.ts';
import { lastingLosses } from '../../../core/deletionRules.ts';
import { isRefusal } from '../../api/client.ts';
import { ActionButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { formatDate, formatMoment, joinFacts } from '../../i18n/formats.ts';
import { memberPath, requestDeletion } from '../api.ts';
import { Form } from '../parts/Form.tsx';
import { Loaded } from '../parts/Loaded.tsx';
import { Row, RowList } from '../parts/Rows.tsx';
import { useResource } from '../useResource.ts';
import { words } from '../wording.ts';
import { ExportButton } from './ExportButton.tsx';
import type { MemberProps } from './openMember.ts';

/** What the member would read in the app, in the order that it happens. */
function Consequences({ preview }: { preview: DeletionPreview }) {
  const { deletion: d } = words();
  const { bookings, entitlements, pendingOrders, invoicesKept, invoicesKeptUntil } = preview;
  const losses = lastingLosses(preview).map(({ loss, count }) => d.losses[loss](count));
  return (
    <>
      <RowList title={d.atOnce}>
        <Row tone="bad" title={d.signedOut} detail={d.codeStops} />
        {bookings.map(({ id, session, entryLost }) => (
          <Row
            key={id}
            tone="bad"
            title={d.bookingCancelled(session.activityName)}
            detail={joinFacts(formatMoment(session.startsAt), entryLost && d.entryLost)}
          />
        ))}
        {preview.renewalStopped && <Row tone="bad" title={d.renewalStops} />}
        {preview.cardRemoved && <Row tone="bad" title={d.cardRemoved} />}
        {pendingOrders > 0 && <Row tone="bad" title={d.ordersDropped(pendingOrders)} />}
      </RowList>
      <RowList title={d.on(formatMoment(preview.eraseAt))}>
        <Row tone="bad" title={d.erased} detail={d.erasedDetail} />
        {entitlements.map(({ id, name, entriesLost, daysLost }) => (
          <Row
            key={id}
            tone="bad"
            title={name}
            detail={entriesLost === null ? d.daysLost(daysLost) : d.entriesLost(entriesLost)}
          />
        ))}
      </RowList>
      <RowList title={d.kept}>
        {[
          invoicesKeptUntil && invoicesKept > 0 && (
            <Row
              tone="caution"
              title={d.invoices(invoicesKept)}
              detail={d.keptUntil(formatDate(invoicesKeptUntil))}
            />
          ),
        ]}
      </RowList>
      {losses.length > 0 && <p class="banner caution">{d.lasting(losses.join(', '))}</p>}
    </>
  );
}

export function DeletionPage({ member }: MemberProps) {
  const { file, action, change, isBusy } = member;
  const { client } = useReception();
  const { deletion } = words();
  const resource = useResource<DeletionPreview>(`${memberPath(file.id)}/deletion-preview`);
  /** The consequences that were ticked. The tick lapses when they change. */
  const accepted = useSignal<string | undefined>(undefined);

  const submit = ({ consequences }: DeletionPreview) =>
    change('deletion', async () => {
      try {
        await requestDeletion(client, file.id, consequences);
        return w => w.deletion.entered;
      } catch (error) {
        if (isRefusal(error, 'consequences_changed')) await resource.reload();
        throw error;
      }
    });

  return (
    <Loaded resource={resource}>
      {preview => (
        <Form action={action} onSubmit={() => submit(preview)}>
          <p>{deletion.intro}</p>
          <Consequences preview={preview} />
          <ExportButton member={member} />
          <label class="tick">
            <input
              type="checkbox"
              checked={accepted.value === preview.consequences}
              onChange={({ currentTarget }) =>
                (accepted.value = currentTarget.checked ? preview.consequences : undefined)
              }
            />
            {deletion.checked}
          </label>
          <ActionButton
            look="danger"
            isBusy={isBusy('deletion')}
            isDisabled={accepted.value !== preview.consequences}
          >
            {deletion.submit}
          </ActionButton>
        </Form>
      )}
    </Loaded>
  );
}
