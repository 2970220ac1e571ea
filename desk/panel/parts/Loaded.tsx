import type { ComponentChildren } from 'preact';
import { formatTime } from '../../i18n/formats.ts';
import { messages } from '../../i18n/language.ts';
import type { Resource } from '../useResource.ts';
import { words } from '../wording.ts';

interface LoadedProps<Body> {
  resource: Resource<Body>;
  children(body: Body): ComponentChildren;
}

/** Draws what was read, and says when it is still loading, out of date or not to be had. */
export function Loaded<Body>({ resource, children }: LoadedProps<Body>) {
  const { last, failure } = resource.state.value;
  const w = words();
  if (last) {
    return (
      <>
        {failure && <p class="banner caution">{w.outOfDate(formatTime(last.at))}</p>}
        {children(last.body)}
      </>
    );
  }
  if (!failure) return <p class="placeholder">{w.loading}</p>;
  return (
    <div class="placeholder">
      <p>{w.notLoaded[failure]}</p>
      {failure !== 'gone' && (
        <button class="outlined" onClick={resource.reload}>
          {messages().labels.tryAgain}
        </button>
      )}
    </div>
  );
}
