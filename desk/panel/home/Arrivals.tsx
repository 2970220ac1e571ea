import { useSignal } from '@preact/signals';
import { ENTRIES_PAGE_SIZE, type Arrival } from '../../../core/api/door.ts';
import { useReception } from '../../components/receptionContext.ts';
import { formatTime, joinFacts } from '../../i18n/formats.ts';
import { Loaded } from '../parts/Loaded.tsx';
import { Row, RowList } from '../parts/Rows.tsx';
import { useResource } from '../useResource.ts';
import { words } from '../wording.ts';

/** Who has come in today, one page at a time, so that each scan costs one short request. */
export function Arrivals() {
  const { openMember } = useReception();
  const { today, entries } = words();
  const before = useSignal<string | undefined>(undefined);
  const query = before.value ? `?${new URLSearchParams({ before: before.value })}` : '';
  const arrivals = useResource<Arrival[]>(`/door/arrivals${query}`);
  return (
    <>
      {before.value && (
        <button class="plain" onClick={() => (before.value = undefined)}>
          {today.showLatest}
        </button>
      )}
      <Loaded resource={arrivals}>
        {page => (
          <>
            <RowList empty={before.value ? today.nobodyEarlier : today.nobodyIn}>
              {page.map(({ id, at, member, paidWith, reversedAt }) => (
                <Row
                  key={id}
                  title={member.name}
                  detail={joinFacts(formatTime(at), paidWith, reversedAt && entries.givenBack)}
                  onOpen={() => openMember(member.id)}
                />
              ))}
            </RowList>
            {page.length === ENTRIES_PAGE_SIZE && (
              <button class="plain" onClick={() => (before.value = page.at(-1)?.id)}>
                {today.showEarlier}
              </button>
            )}
          </>
        )}
      </Loaded>
    </>
  );
}
