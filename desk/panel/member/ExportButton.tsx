import { ActionButton } from '../../components/ActionButton.tsx';
import { useReception } from '../../components/receptionContext.ts';
import { fetchExport } from '../api.ts';
import { saveFile } from '../saveFile.ts';
import { words } from '../wording.ts';
import type { MemberProps } from './openMember.ts';

export function ExportButton({ member: { file, action, isBusy } }: MemberProps) {
  const { client } = useReception();
  const download = () =>
    action.run('export', async () => {
      saveFile(await fetchExport(client, file.id), `export-${file.id}.json`);
      return w => w.exported;
    });
  return (
    <ActionButton look="outlined" isBusy={isBusy('export')} onPress={download}>
      {words().export}
    </ActionButton>
  );
}
