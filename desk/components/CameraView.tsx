import { useSignal } from '@preact/signals';
import { useLayoutEffect, useRef } from 'preact/hooks';
import { cameraChoice, watchCamera, type CameraProblem } from '../camera/camera.ts';
import { messages } from '../i18n/language.ts';
import { useReception } from './receptionContext.ts';

/** What the camera sees, so that a member can aim, or why it sees nothing. */
export function CameraView() {
  const { present } = useReception();
  const { labels } = messages();
  const video = useRef<HTMLVideoElement>(null);
  const problem = useSignal<CameraProblem | undefined>(undefined);
  const tries = useSignal(0);
  const facingMode = cameraChoice.value;

  useLayoutEffect(() => {
    if (!video.current) return undefined;
    const watching = new AbortController();
    const stopped = watching.signal;
    problem.value = undefined;
    void watchCamera({ video: video.current, facingMode, stopped, onCode: code => present({ code }) }).then(
      why => stopped.aborted || (problem.value = why),
    );
    return () => watching.abort();
  }, [facingMode, present, tries.value]);

  return (
    <div class="camera">
      <video
        ref={video}
        class={facingMode === 'user' ? 'mirrored' : ''}
        hidden={problem.value !== undefined}
        aria-label={labels.cameraView}
        autoplay
        muted
        playsInline
      />
      {problem.value && (
        <>
          <p class="notice" role="alert">
            {labels[problem.value]}
          </p>
          <button onClick={() => tries.value++}>{labels.tryAgain}</button>
        </>
      )}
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
