import type { Settings } from '@/core/learner/settings';
import { keyInWords } from '@/core/music/harmony/keys';
import type { Piece } from '@/core/practice/piece/piece';
import { type TakePlan, takesTaps } from '@/core/practice/take/plan';
import type { BarRange, PassageBar } from '@/core/tunes/band/passage';
import { type Form, keyOfForm } from '@/core/tunes/form/formOf';
import { isAudible } from '@/state/actions/sound';
import type { StepsView } from '@/state/runners/runSteps';
import type { TakeView } from '@/state/runners/runTake';
import { hearingInWords } from '@/ui/words/microphoneWords';

import { microphoneInTake } from './microphoneWords';

export function keyName(form: Form, key: number): string {
  return keyInWords(keyOfForm(form, key));
}

export function barNumbers({ first, last }: BarRange): string {
  return first === last ? `bar ${first + 1}` : `bars ${first + 1}–${last + 1}`;
}

/** The tempo has a button of its own, except while the band plays. */
export function subtitleOf({ form, setup, acceptsAny }: Piece, hasBand: boolean): string {
  const { inAllKeys, key, loop, bpm } = setup;
  const keys = `${inAllKeys ? 'All keys from' : 'In'} ${keyName(form, key)}`;
  const parts = [keys, loop && barNumbers(loop), hasBand ? `${bpm} bpm` : acceptsAny && 'any voicing'];
  return parts.filter(Boolean).join(' · ');
}

function roundOf({ piece, passage, purpose }: TakePlan, { chorus }: PassageBar): string {
  const rounds = (passage.bars.at(-1)?.chorus ?? 0) + 1;
  if (rounds === 1 || purpose === 'listening') return '';
  if (piece.setup.loop) return `Pass ${chorus + 1} of ${rounds}`;
  const hasCoda = piece.fork && chorus + 1 === rounds;
  return `Chorus ${chorus + 1} of ${rounds}${hasCoda ? ', with the coda' : ''}`;
}

const HOW_TO_TAP = 'Play along, or tap the keys early: the last one plays the chord.';

export function statusOfBand({ phase, plan, bar, count, isOnSpeaker }: TakeView, settings: Settings): string {
  if (phase === 'disconnected') return 'Keyboard disconnected — reconnect or switch to on-screen piano';
  if (phase === 'paused')
    return plan?.purpose === 'listening' ? 'Paused.' : 'Paused. Resume counts you back in.';
  if (phase === 'loading') return 'Getting the band ready…';
  if (count) return '';
  if (!isAudible(settings)) return 'Sound is off in Settings.';
  if (!plan || !bar) return '';
  // Said in the first chorus only, since later ones need their number.
  const hasInstrument = plan.hasKeyboard || plan.isByMicrophone;
  const isTapped = plan.purpose === 'take' && !hasInstrument && !takesTaps(plan.piece) && !settings.chartOnly;
  const round = roundOf(plan, bar);
  const advice = isTapped
    ? [round, HOW_TO_TAP].filter(Boolean).join('. ')
    : microphoneInTake(plan, isOnSpeaker);
  return (bar.chorus === 0 && advice) || round;
}

export function statusOfPause({ pausedBar }: TakeView): string | undefined {
  return pausedBar === undefined ? undefined : `You paused at bar ${pausedBar + 1}.`;
}

export function statusOfSteps(
  { laps, round, now, isPinning }: StepsView,
  { form: { problems }, fork, setup }: Piece,
): string {
  if (!now) return 'These bars have no chords.';
  const hearing = hearingInWords(round);
  if (hearing) return hearing;
  if (isPinning) return `Play your own voicing for bar ${now.place.bar + 1}, to pin it there.`;
  if (round.index > 0) return '';
  if (laps > 0)
    return `Played through${laps > 1 ? ` ${laps} times` : ''}. Go round again, or ${fork && !setup.loop ? 'tap the coda to end' : 'play it in time'}.`;
  return problems[0] ? `Check ${problems[0]}.` : 'Play each chord at your own pace.';
}
