import { useLayoutEffect } from 'preact/hooks';
import { messages } from '../i18n/language.ts';
import { PageHeader } from './PageHeader.tsx';

export function StoppedPage({ why }: { why: 'otherTab' | 'noStorage' | 'notSecure' }) {
  const { labels } = messages();
  useLayoutEffect(() => void (document.title = `⚠ ${labels.unfocused}`));
  return (
    <>
      <PageHeader />
      <main>
        <div class="card pairing">
          <p role="alert">{labels[why]}</p>
          {why !== 'notSecure' && (
            <button id="scan-here" onClick={() => location.reload()}>
              {labels.scanHere}
            </button>
          )}
        </div>
      </main>
    </>
  );
}
