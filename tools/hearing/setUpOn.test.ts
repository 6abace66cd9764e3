import { exactVoicing } from '@/core/input/capture/judge';
import { createListener } from '@/core/input/hearing/listener';
import { RATE } from '@/core/input/hearing/rate';
import { judgeEvidence } from '@/core/input/hearing/verdict';

import { notes } from '../../test/notes';
import { seededChance } from './chance';
import { imaginePiano } from './pianos';
import { PLAIN, record } from './room';
import { setUpOn } from './setUpOn';

const chance = seededChance(251);
const piano = imaginePiano(chance);
const DM9 = notes('F3 A3 C4 E4');

test.each([-100, -70, -55, 45, 50])(
  'a piano at %i cents is found, and its chords are then right',
  (cents) => {
    const { room } = setUpOn(piano, { ...PLAIN, cents }, chance).finding;
    expect(Math.abs(room.cents - cents)).toBeLessThan(10);
    const verdicts = [];
    const listen = createListener(RATE, room, ({ evidence }) =>
      verdicts.push(judgeEvidence(evidence, exactVoicing(DM9)).verdict),
    );
    listen(record(piano, DM9, { ...PLAIN, cents }, chance));
    expect(verdicts).toEqual(['correct']);
  },
);
