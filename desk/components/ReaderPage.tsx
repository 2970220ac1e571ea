import { messages } from '../i18n/language.ts';
import { isOutdated } from '../offlineCopy.ts';
import { Panel } from '../panel/Panel.tsx';
import { CameraButtons } from './CameraView.tsx';
import { EntryFields } from './EntryFields.tsx';
import { RecentScans } from './RecentScans.tsx';
import { useReception } from './receptionContext.ts';
import { Stage } from './Stage.tsx';

function Warnings() {
  const { isReachable, isStorageFailing, liveScans, recordedScans } = useReception();
  const m = messages();
  const queued = liveScans.value.length - 1;
  const recorded = recordedScans().length;
  return (
    <div class="warnings">
      {!isReachable.value && (
        <p class="notice" role="alert">
          {m.labels.serverDown}
        </p>
      )}
      {isStorageFailing.value && (
        <p class="notice" role="alert">
          {m.labels.storageFailing}
        </p>
      )}
      {isOutdated.value && (
        <p class="notice beside" role="status">
          {m.labels.outdated}
          <button class="outlined" onClick={() => location.reload()}>
            {m.labels.reload}
          </button>
        </p>
      )}
      {recorded > 0 && <p class="notice">{m.toSend(recorded)}</p>}
      {queued > 0 && <p class="notice">{m.queued(queued)}</p>}
    </div>
  );
}

function Unpairing({ onUnpair }: { onUnpair(): void }) {
  const recorded = useReception().recordedScans().length;
  const { labels, unpairLoses } = messages();
  return (
    <details class="unpairing">
      <summary>{labels.unpair}</summary>
      <div class="beside">
        <p>{labels.unpairWarning}</p>
        {recorded > 0 && <p class="notice">{unpairLoses(recorded)}</p>}
        <button class="danger" onClick={onUnpair}>
          {labels.unpairConfirm}
        </button>
      </div>
    </details>
  );
}

export function ReaderPage({ onUnpair }: { onUnpair(): void }) {
  const { isDesk } = useReception();
  return (
    <div class={isDesk ? 'reader with-panel' : 'reader'}>
      <main>
        <div class="scanning">
          <Warnings />
          <Stage />
          <EntryFields />
        </div>
        <RecentScans />
        <div class="tools">
          <CameraButtons />
          <Unpairing onUnpair={onUnpair} />
        </div>
      </main>
      {isDesk && <Panel />}
    </div>
  );
}
