import { formOfTune } from '@/core/tunes/form/formOf';
import { paceOf } from '@/core/tunes/pace/paceOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { REPERTOIRE } from '@/core/tunes/repertoire/repertoire';

import { pieceOf, withChoice } from '../piece/piece';
import { setupFor } from '../piece/setup';
import { cuesFrom, planTake } from '../take/plan';
import { isFlawless } from '../take/review';
import { NO_SCORE, withStretch } from '../take/score';
import { RHYTHMS } from './ids';
import { feelFor, fits, meterOf } from './patterns';

test.each(REPERTOIRE)(
  'what the piano demonstrates on $title is clean, in every rhythm that fits',
  ({ id }) => {
    const tune = builtInTune(id);
    const form = formOfTune(tune);
    const { bpm, feel = 'swing' } = paceOf(tune);
    const setup = setupFor(form, { style: 'ab', feel, bpm }, {});
    const piece = pieceOf({ tuneId: '', title: '', form, setup, reach: 'ninth', acceptsAny: true });
    const flawed = RHYTHMS.filter((rhythm) => rhythm !== 'free' && fits(rhythm, meterOf(piece.bars))).filter(
      (rhythm) => {
        const plan = planTake({
          piece: withChoice(piece, { rhythm, feel: feelFor(rhythm, feel) }),
          hasPiano: true,
          seed: 7,
        });
        const [from] = plan.passage.bars;
        const notes = cuesFrom(plan, from)
          .filter(({ part, at }) => part === 'piano' && at < (plan.passage.beats * 60) / bpm - 0.01)
          .map(({ note, velocity, at, hold }) => ({ note, velocity, down: at, up: at + hold }));
        const score = withStretch(NO_SCORE, plan, { from, untilBeat: Infinity, notes, taps: [] });
        return score.bars.length === 0 || !isFlawless(score);
      },
    );
    expect(flawed).toEqual([]);
  },
);
