import { preference } from '../storage/preferences.ts';
import { followCodesInView } from './codesInView.ts';

const PAUSE_BETWEEN_PICTURES = 120;
/** A larger picture takes longer to decode, and a phone's code does not need it. */
const LONGEST_SIDE = 800;

/** `user` is the camera on the side of the screen. */
export const cameraChoice = preference<'off' | 'user' | 'environment'>('camera', 'off');

export type CameraProblem = 'cameraDenied' | 'cameraMissing' | 'cameraFailed' | 'decoderMissing';

type Decoder = typeof import('./decoder.ts');
let decoder: Decoder | undefined;
let loads = 0;

async function loadDecoder(): Promise<Decoder> {
  if (decoder) return decoder;
  // A browser remembers an import that failed, so each try has an address of its own.
  const address = `/assets/desk/decoder.js?try=${++loads}`;
  const loaded: Decoder = await import(address);
  await loaded.prepareDecoder();
  return (decoder = loaded);
}

function problemOf(error: unknown): CameraProblem {
  const name = error instanceof DOMException ? error.name : '';
  if (name === 'NotAllowedError') return 'cameraDenied';
  if (name === 'NotFoundError') return 'cameraMissing';
  console.warn('The camera failed.', error);
  return 'cameraFailed';
}

function takePicture(video: HTMLVideoElement, pen: CanvasRenderingContext2D): ImageData {
  const scale = Math.min(1, LONGEST_SIDE / Math.max(video.videoWidth, video.videoHeight));
  const width = (pen.canvas.width = Math.round(video.videoWidth * scale));
  const height = (pen.canvas.height = Math.round(video.videoHeight * scale));
  pen.drawImage(video, 0, 0, width, height);
  return pen.getImageData(0, 0, width, height);
}

interface Watching {
  video: HTMLVideoElement;
  facingMode: string;
  stopped: AbortSignal;
  onCode(code: string): void;
}

/** Shows the camera in `video` and hands over each code that comes into view. Pictures are never kept or sent. */
export async function watchCamera(watching: Watching): Promise<CameraProblem | undefined> {
  const { video, facingMode, stopped, onCode } = watching;
  const { decode } = (await loadDecoder().catch(error => console.warn('No decoder.', error))) ?? {};
  if (!decode) return 'decoderMissing';
  if (stopped.aborted) return undefined;

  let stream: MediaStream | undefined;
  const release = () => stream?.getTracks().forEach(track => track.stop());
  // A tablet opens one camera at a time, so this one is let go before the other is asked for.
  stopped.addEventListener('abort', release);
  try {
    stream = await navigator.mediaDevices.getUserMedia({ video: { facingMode, width: 1280, height: 720 } });
    if (stopped.aborted) return undefined;
    video.srcObject = stream;
    const pen = document.createElement('canvas').getContext('2d', { willReadFrequently: true });
    const newlyInView = followCodesInView();
    while (pen && stream.active) {
      if (video.readyState >= video.HAVE_CURRENT_DATA) {
        const texts = await decode(takePicture(video, pen));
        if (!stopped.aborted) newlyInView(texts, performance.now()).forEach(code => onCode(code));
      }
      await new Promise(resolve => setTimeout(resolve, PAUSE_BETWEEN_PICTURES));
    }
    return 'cameraFailed';
  } catch (error) {
    return problemOf(error);
  } finally {
    release();
  }
}
