import type { Tone } from './describeScan.ts';

/** Rising for a grant, low and harsh for a refusal. */
const TUNES: Record<Tone, { wave: OscillatorType; hertz: number[]; seconds: number }> = {
  granted: { wave: 'sine', hertz: [880, 1320], seconds: 0.12 },
  refused: { wave: 'square', hertz: [220, 165], seconds: 0.28 },
  caution: { wave: 'triangle', hertz: [520, 520, 520], seconds: 0.14 },
};

let audio: AudioContext | undefined;

export function playTone(tone: Tone) {
  // A browser holds sound back until a key or a click, and would then play it out of place. A scan counts.
  if (!navigator.userActivation.hasBeenActive) return;
  audio ??= new AudioContext();
  void audio.resume();
  const { wave, hertz, seconds } = TUNES[tone];
  for (const [index, frequency] of hertz.entries()) {
    const start = audio.currentTime + index * seconds;
    const note = new OscillatorNode(audio, { type: wave, frequency });
    const volume = new GainNode(audio);
    volume.gain.setValueAtTime(0.3, start).exponentialRampToValueAtTime(0.01, start + seconds);
    note.connect(volume).connect(audio.destination);
    note.start(start);
    note.stop(start + seconds);
  }
}
