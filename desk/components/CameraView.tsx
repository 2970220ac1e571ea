import { useLayoutEffect, useRef } from 'preact/hooks';
import { cameraChoice, watchCamera, type CameraProblem } from '../camera/camera.ts';
import { messages } from '../i18n/language.ts';
import { useReception } from './receptionContext.ts';
import { ResultPanel } from './ResultPanel.tsx';

/** What the camera sees, so that a member can aim. */
export function CameraView({ onProblem }: { onProblem(problem: CameraProblem): void }) {
  const { present } = useReception();
  const video = useRef<HTMLVideoElement>(null);
  const facingMode = cameraChoice.value;

  useLayoutEffect(() => {
    if (!video.current) return undefined;
    const watching = new AbortController();
    const stopped = watching.signal;
    void watchCamera({ video: video.current, facingMode, stopped, onCode: code => present({ code }) }).then(
      problem => problem && !stopped.aborted && onProblem(problem),
    );
    return () => watching.abort();
  }, [facingMode, present]);

  return (
    <div class="camera">
      <video
        ref={video}
        class={facingMode === 'user' ? 'mirrored' : ''}
        aria-label={messages().labels.cameraView}
        autoplay
        muted
        playsInline
      />
    </div>
  );
}

export function CameraStopped({ problem, onRetry }: { problem: CameraProblem; onRetry(): void }) {
  const { labels } = messages();

  // A tablet takes the camera away while its screen is locked.
  useLayoutEffect(() => {
    document.addEventListener('visibilitychange', onRetry);
    return () => document.removeEventListener('visibilitychange', onRetry);
  });

  return (
    <div role="alert">
      <ResultPanel tone="caution" title={labels.cameraStopped} advice={labels[problem]}>
        <div class="result-actions">
          <button onClick={onRetry}>{labels.tryAgain}</button>
        </div>
      </ResultPanel>
    </div>
  );
}

export function CameraButtons() {
  const { labels } = messages();
  const isOff = cameraChoice.value === 'off';
  const other = cameraChoice.value === 'user' ? 'environment' : 'user';
  return (
    <div class="beside">
      <button class="outlined" onClick={() => cameraChoice.choose(isOff ? 'user' : 'off')}>
        {isOff ? labels.useCamera : labels.stopCamera}
      </button>
      {!isOff && (
        <button class="outlined" onClick={() => cameraChoice.choose(other)}>
          {labels.switchCamera}
        </button>
      )}
    </div>
  );
}
