import { useSignal } from '@preact/signals';
import { useLayoutEffect } from 'preact/hooks';
import { cameraChoice, type CameraProblem } from '../camera/camera.ts';
import { messages } from '../i18n/language.ts';
import { describeScan } from '../scans/describeScan.ts';
import { playTone } from '../scans/sound.ts';
import { CameraStopped, CameraView } from './CameraView.tsx';
import { useReception } from './receptionContext.ts';
import { ResultPanel } from './ResultPanel.tsx';

function useLostFocus(needsKeyboard: boolean): boolean {
  const hasFocus = useSignal(document.hasFocus());
  useLayoutEffect(() => {
    const listening = new AbortController();
    function onChange({ type }: Event) {
      hasFocus.value = type === 'focus';
      if (needsKeyboard && !hasFocus.value) playTone('caution');
    }
    for (const type of ['focus', 'blur'])
      window.addEventListener(type, onChange, { signal: listening.signal });
    return () => listening.abort();
  }, [needsKeyboard]);
  return needsKeyboard && !hasFocus.value;
}

/** "Ready", or the result or warning that takes its place. */
export function Stage() {
  const usesCamera = cameraChoice.value !== 'off';
  const { display, isDesk, canChargeAgain, chargeAgain, openMember } = useReception();
  const { labels, notices } = messages();
  const lostFocus = useLostFocus(!usesCamera);
  useLayoutEffect(() => void (document.title = lostFocus ? `⚠ ${labels.unfocused}` : labels.title));

  const scan = display.current.value;
  const result = scan?.outcome.kind === 'checking' ? undefined : scan;

  const cameraProblem = useSignal<CameraProblem | undefined>(undefined);
  const retryCamera = () => void (cameraProblem.value = undefined);
  useLayoutEffect(retryCamera, [cameraChoice.value]);

  const readyAdvice = usesCamera ? labels.readyAdviceCamera : labels.readyAdvice;
  return (
    <div class="stage-with-camera">
      <div class="stage">
        {lostFocus && (
          <div role="alert">
            <ResultPanel tone="caution" title={labels.unfocused} advice={labels.unfocusedAdvice} />
          </div>
        )}
        <div id="result" role="status">
          {result && (
            <ResultPanel key={result.id} {...describeScan(result)}>
              <div class="result-actions">
                {canChargeAgain(result) && (
                  <button onClick={() => chargeAgain(result)}>{labels.chargeAgain}</button>
                )}
                {isDesk && result.memberId && (
                  <button onClick={() => openMember(result.memberId)}>{labels.openMember}</button>
                )}
              </div>
            </ResultPanel>
          )}
        </div>
        {!result && cameraProblem.value && (
          <CameraStopped problem={cameraProblem.value} onRetry={retryCamera} />
        )}
        {!result && !lostFocus && !cameraProblem.value && (
          <ResultPanel
            tone="idle"
            title={scan ? notices.checking[0] : labels.ready}
            advice={scan ? '' : readyAdvice}
          />
        )}
      </div>
      {usesCamera && !cameraProblem.value && (
        <CameraView onProblem={problem => (cameraProblem.value = problem)} />
      )}
    </div>
  );
}
