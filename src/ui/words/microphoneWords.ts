import type { MicrophoneProblem } from '@/core/ports/microphone';
import type { Round, Unheard } from '@/core/practice/session/types';

const MICROPHONE_PROBLEMS: Readonly<Record<MicrophoneProblem, string>> = {
  denied:
    'The microphone is blocked. Allow it in the device’s or this site’s settings. Until then you play on screen.',
  missing: 'No microphone was found. Plug one in, or play on screen.',
  failed: 'The microphone could not be used. Close whatever else is using it. Until then you play on screen.',
};

export function microphoneProblem(status: string): string | undefined {
  return MICROPHONE_PROBLEMS[status as MicrophoneProblem];
}

const DOUBTS: Readonly<Record<Unheard, string>> = {
  missing: 'A note may be missing, or too soft.',
  top: 'The top note may be missing.',
  otherTop: 'Another note seems to be on top.',
  bottom: 'The lowest note may be missing.',
  extra: 'A note may be doubled.',
};

/** What the microphone could not tell, if that is the latest news. */
export function hearingInWords(round: Round): string | undefined {
  const { isUnclear, doubt, unproven, index, hints, lastAttempt } = round;
  if (isUnclear) return `${doubt ? DOUBTS[doubt] : 'Didn’t catch that.'} Play it again.`;
  if (unproven === index) return 'Couldn’t be sure of that one. Moving on.';
  const isNext = unproven === index - 1 && hints === 0 && !lastAttempt;
  return isNext ? 'Couldn’t be sure of the last one.' : undefined;
}
