import { MEMBERS_LISTED, type DeskMember } from '../../../core/api/desk.ts';
import { fullName } from '../../../core/profileRules.ts';
import { foldForSearch } from '../../../core/searchText.ts';
import { ActionButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { formatDate, joinFacts } from '../../i18n/formats.ts';
import { Loaded } from '../parts/Loaded.tsx';
import { MemberPills } from '../parts/MemberPills.tsx';
import { Pill, Row, RowList } from '../parts/Rows.tsx';
import { useResource } from '../useResource.ts';
import { words } from '../wording.ts';

function Count({ found }: { found: number }) {
  const { search } = words();
  return (
    <p class="muted" role="status">
      {found >= MEMBERS_LISTED
        ? search.tooMany(MEMBERS_LISTED)
        : found > 0
          ? search.found(found)
          : search.none}
    </p>
  );
}

function ServerResults({ text }: { text: string }) {
  const { openMember } = useReception();
  const results = useResource<DeskMember[]>(`/staff/members?${new URLSearchParams({ q: text })}`);
  const w = words();
  return (
    <Loaded resource={results}>
      {members => (
        <>
          <Count found={members.length} />
          <RowList>
            {members.map(member => (
              <Row
                key={member.id}
                title={fullName(member)}
                detail={joinFacts(member.email ?? w.noAddress, formatDate(member.birthDate))}
                onOpen={() => openMember(member.id)}
              >
                <MemberPills member={member} />
              </Row>
            ))}
          </RowList>
        </>
      )}
    </Loaded>
  );
}

/** During an outage, the list that the door keeps still lets a member in by name. */
function SavedResults({ text }: { text: string }) {
  const { savedMembers, letIn } = useReception();
  const w = words();
  const wanted = foldForSearch(text).split(' ').filter(Boolean);
  const members = savedMembers()
    .filter(({ name, email }) => {
      const known = foldForSearch(`${name} ${email ?? ''}`);
      return wanted.length > 0 && wanted.every(word => known.includes(word));
    })
    .slice(0, MEMBERS_LISTED);
  return (
    <>
      <p class="banner caution">{w.search.offline}</p>
      {members.length > 0 ? <Count found={members.length} /> : <p class="muted">{w.search.noneSaved}</p>}
      <RowList>
        {members.map(member => (
          <Row key={member.id} title={member.name} detail={member.email ?? w.noAddress}>
            {member.barred && <Pill tone="bad">{w.pills.barred}</Pill>}
            <ActionButton look="tinted" worksOffline onPress={() => letIn(member)}>
              {w.letIn}
            </ActionButton>
          </Row>
        ))}
      </RowList>
    </>
  );
}

export function SearchResults({ text }: { text: string }) {
  return useReception().isReachable.value ? <ServerResults text={text} /> : <SavedResults text={text} />;
}
