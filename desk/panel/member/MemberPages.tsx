import { useSignal } from '@preact/signals';
import type { MemberFile } from '../../../core/api/desk.ts';
import { fullName } from '../../../core/profileRules.ts';
import { UnreachableError } from '../../api/client.ts';
import { useReception } from '../../components/receptionContext.ts';
import { memberPath } from '../api.ts';
import { Loaded } from '../parts/Loaded.tsx';
import { View } from '../parts/View.tsx';
import { useAction } from '../useAction.ts';
import { useResource } from '../useResource.ts';
import { words } from '../wording.ts';
import { BarPage } from './BarPage.tsx';
import { CorrectionPage } from './CorrectionPage.tsx';
import { DeletionPage } from './DeletionPage.tsx';
import { DetailsPage } from './DetailsPage.tsx';
import { FilePage } from './FilePage.tsx';
import type { MemberPage, OpenMember } from './openMember.ts';
import { SalePage } from './SalePage.tsx';

const FILE: MemberPage = { name: 'file' };
const PAGES = { file: FilePage, sell: SalePage, details: DetailsPage, bar: BarPage, deletion: DeletionPage };

function PageContent({ page, member }: { page: MemberPage; member: OpenMember }) {
  if (page.name !== 'correct') {
    const Page = PAGES[page.name];
    return <Page member={member} />;
  }
  const pass = member.file.entitlements.find(({ id }) => id === page.passId);
  return pass ? <CorrectionPage member={member} pass={pass} /> : null;
}

/** A member's file, and the pages that change it. */
export function MemberPages({ id }: { id: string }) {
  const { openMember, leaveGuard } = useReception();
  const resource = useResource<MemberFile>(memberPath(id));
  const action = useAction();
  const page = useSignal(FILE);
  const { titles } = words();

  function show(next: MemberPage) {
    action.clear();
    page.value = next;
  }

  const change: OpenMember['change'] = (name, work) =>
    action.run(name, async () => {
      const startedOn = page.value;
      try {
        const done = await work();
        await resource.reload();
        if (page.value === startedOn) page.value = FILE;
        return done;
      } catch (error) {
        const reloading = resource.reload();
        // A refusal is explained by the fresh file. A silent server would only keep staff waiting again.
        if (!(error instanceof UnreachableError)) await reloading;
        throw error;
      }
    });

  const open = (file: MemberFile): OpenMember => ({
    ...{ file, action, show, change },
    latestFile: () => resource.state.value.last?.body ?? file,
    isBusy: name => action.running.value === name,
  });

  const file = resource.state.value.last?.body;
  const name = file ? fullName(file) : titles.file;
  const isFile = page.value.name === 'file';
  return (
    <View
      key={page.value.name}
      title={isFile ? name : titles[page.value.name]}
      overline={isFile ? undefined : name}
      action={action}
      guard={leaveGuard}
      onBack={() => (isFile ? openMember(undefined) : leaveGuard.leave(() => show(FILE)))}
    >
      <Loaded resource={resource}>{loaded => <PageContent page={page.value} member={open(loaded)} />}</Loaded>
    </View>
  );
}
