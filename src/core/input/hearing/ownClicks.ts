// Hears whether the app's own clicks reach the microphone, which means a speaker and not headphones.
import { RATE } from './rate';
import { createResampler } from './resample';

const FRAME_SECONDS = 0.002;
/** From a wired speaker whose delay the system overstates, to a Bluetooth one. */
const LAG_FRAMES = { least: -20, most: 250 };
const ATTACK_FRAMES = 4;
/** By 100 ms a wood block has died away, and a chord has not. */
const FADED_FRAMES = 50;
const FEWEST_CLICKS = 3;
/** Ratios of power. No foot or hand keeps so even, or so exactly in time. */
const [LEAST_RISE, LEAST_FALL, MOST_UNEVEN] = [8, 3, 2.5];
/** Of the piano's RMS. What seeps from headphones is fainter, and does no harm. */
const FAINTEST = 1 / 40;

/**
 * `clicks` and `endsAt` are seconds in the music. The result takes each piece of sound, and gives the delay
 * from speaker to listener as soon as the clicks have been heard.
 */
export function createClickWatch(
  clicks: readonly number[],
  sampleRate: number,
  pianoLevel = 0,
): (samples: Float32Array, endsAt: number) => number | undefined {
  const resample = createResampler(sampleRate, RATE);
  const origin = (clicks[0] ?? 0) + (LAG_FRAMES.least - 2 * ATTACK_FRAMES) * FRAME_SECONDS;
  const frameAt = (seconds: number): number => Math.floor((seconds - origin) / FRAME_SECONDS);
  const starts = clicks.map(frameAt);
  const frames = new Float64Array((starts.at(-1) ?? 0) + LAG_FRAMES.most + FADED_FRAMES + ATTACK_FRAMES);
  const floor = (FAINTEST * pianoLevel) ** 2 * ATTACK_FRAMES * FRAME_SECONDS * RATE;
  let previous = 0;

  function powerFrom(frame: number): number {
    let sum = 1e-12;
    for (let at = frame; at < frame + ATTACK_FRAMES; at += 1) sum += frames[at] ?? 0;
    return sum;
  }

  /** The weakest rise among clicks that began at these frames, or 0 if they are no clicks. */
  function riseAt(onsets: readonly number[]): number {
    const attacks = onsets.map(powerFrom);
    const weakest = Math.min(...attacks);
    if (weakest < floor || Math.max(...attacks) > MOST_UNEVEN * weakest) return 0;
    if (onsets.some((at) => weakest < LEAST_FALL * powerFrom(at + FADED_FRAMES))) return 0;
    return weakest / Math.max(...onsets.map((at) => powerFrom(at - ATTACK_FRAMES)));
  }

  return (samples, endsAt) => {
    const piece = resample(samples);
    const from = Math.max(0, frameAt(endsAt - piece.length / RATE));
    if (from >= frames.length) return undefined;
    piece.forEach((value, i) => {
      const frame = frameAt(endsAt - (piece.length - i) / RATE);
      // The difference leaves out most of the piano, and the thump of a foot.
      if (frame >= 0 && frame < frames.length)
        frames[frame] = (frames[frame] as number) + (value - previous) ** 2;
      previous = value;
    });

    // Only the runs of clicks that this piece completes are new. A later run explains them with less delay.
    for (let last = starts.length - 1; last >= FEWEST_CLICKS - 1; last -= 1) {
      const run = starts.slice(last + 1 - FEWEST_CLICKS, last + 1);
      const end = (starts[last] as number) + FADED_FRAMES + ATTACK_FRAMES;
      const latest = Math.min(LAG_FRAMES.most, frameAt(endsAt) - end);
      for (let lag = Math.max(LAG_FRAMES.least, from - end); lag <= latest; lag += 1) {
        if (riseAt(run.map((at) => at + lag)) >= LEAST_RISE) return (lag + ATTACK_FRAMES - 1) * FRAME_SECONDS;
      }
    }
    return undefined;
  };
}
