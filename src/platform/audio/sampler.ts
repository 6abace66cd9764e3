import type { AudioNode, BaseAudioContext } from 'react-native-audio-api';
import type { Sample } from './sampleBank';

/** Times are seconds on the audio clock. */
export interface Voice {
  readonly note: number;
  readonly start: number;
  /** Dies away from `at` with the time constant `fade`, unless it would be gone sooner anyway. */
  damp(at: number, fade: number): void;
  /** Its gain at a time, leaving aside the sample's own decay. */
  gainAt(time: number): number;
}

export interface Sampler {
  /** Every voice that sounds or is yet to. */
  readonly voices: ReadonlySet<Voice>;
  strike(sample: Sample, note: number, start: number, gain: number): Voice;
}

/** The rise before a sample's attack, which is part of its sound. */
export const RUN_UP_SECONDS = 0.004;
const FADE_IN = 0.0005;
/** After this many time constants a fade has fallen by 78 dB. */
const FADE_LENGTH = 9;

/** `pitch` gives the distance from A 440, in cents. */
export function createSampler(
  context: BaseAudioContext,
  output: AudioNode,
  pitch = (): number => 0,
): Sampler {
  const voices = new Set<Voice>();

  function strike(sample: Sample, note: number, start: number, gain: number): Voice {
    const rate = 2 ** ((note - sample.note + pitch() / 100) / 12);
    const source = context.createBufferSource();
    source.buffer = sample.buffer;
    source.playbackRate.value = rate;
    const envelope = context.createGain();
    envelope.gain.value = 0;
    envelope.gain.setTargetAtTime(gain, start, FADE_IN);
    source.connect(envelope);
    envelope.connect(output);

    let damper = { at: Infinity, fade: 1, end: Infinity };
    const voice: Voice = {
      note,
      start,
      damp(at, fade) {
        const end = at + fade * FADE_LENGTH;
        if (end >= damper.end || !voices.has(voice)) return;
        damper = { at, fade, end };
        // This also cancels the fade-in of a voice that has not begun, so it never sounds.
        envelope.gain.cancelScheduledValues(at);
        envelope.gain.setTargetAtTime(0, at, fade);
        source.stop(end);
      },
      gainAt: (time) =>
        time < start || damper.at <= start
          ? 0
          : gain * Math.exp(-Math.max(0, time - damper.at) / damper.fade),
    };
    // Never sooner: on phones a source that is cut off from the output does not end, and is not freed.
    source.onEnded = () => {
      voices.delete(voice);
      envelope.disconnect();
      source.onEnded = null;
    };
    source.start(start, Math.max(0, sample.attack - RUN_UP_SECONDS * rate));
    voices.add(voice);
    return voice;
  }

  return { voices, strike };
}
