import fc from 'fast-check';

import { CMAJ9, DM9, G13 } from '../../../../test/piece';
import { story } from '../../../../test/takeStory';

const CHORUS = [DM9, G13, CMAJ9];
const CLEAN = ['right', 'right', 'right'];

describe('Stop', () => {
  test('keeps two clean choruses, and blames nothing that went by on the way to the button', () => {
    const take = story({ choruses: 4 }, { ladder: 'tempo' });
    take.comp([...CHORUS, ...CHORUS]);
    take.until(30);
    take.tell('stopped');
    expect(take.state().review).toMatchObject({ cleanChoruses: 2, isCutShort: true });
    expect(take.runs()).toMatchObject([{ chords: 6, faults: [], isSession: true, setsTempo: true }]);
    expect([take.world.isSounding, take.rungs()]).toEqual([false, [{ bpm: 126, key: 0 }]]);
  });

  test('part way through the first chorus earns nothing, but is reviewed and recorded', () => {
    const take = story({}, { ladder: 'tempo' });
    take.comp([DM9, G13]);
    take.tell('stopped');
    expect([take.showings(), take.rungs()]).toEqual([['right', 'right'], []]);
    expect(take.runs()).toMatchObject([{ chords: 2, isSession: false, setsTempo: false }]);
  });

  test('before anything is played leaves no trace', () => {
    const take = story();
    take.until(6);
    take.tell('stopped');
    expect([take.state().review, take.runs()]).toEqual([undefined, []]);
  });
});

describe('Resume', () => {
  test('never spoils right playing, wherever the pause falls and whatever the count-in hears', () => {
    const hundredths = (min, max) => fc.integer({ min, max }).map((value) => value / 100);
    const lead = fc.oneof(hundredths(-8, 8), fc.constant(-1 / 3));
    const noise = fc.constantFrom('C#4', 'C#4 F#4 G#4', DM9, G13);
    fc.assert(
      fc.property(hundredths(60, 1190), lead, lead, noise, (pausedAt, before, after, touched) => {
        const take = story();
        const struck = CHORUS.filter((_, bar) => 4 * bar + before < pausedAt);
        struck.forEach((names, bar) => {
          const beat = 4 * bar + before;
          take.play(beat, names, Math.min(2, pausedAt - beat));
        });
        take.until(pausedAt);
        take.tell('paused');
        take.keys('noteOn', touched);
        take.tell('resumed');
        const { index, start } = take.state().take.from;
        expect(Math.abs(pausedAt - start - 2)).toBeLessThanOrEqual(2);
        for (const beat of [-4, -3, -2, -1]) take.play(start + beat, touched, 0.2);
        take.comp(CHORUS.slice(index), start + after);
        take.finish();
        expect(take.showings()).toEqual(CLEAN);
        expect(take.state().review.notes).toHaveLength(12);
      }),
    );
  });

  test('does not let the count-in answer a chord that was missed, or spoil the first with its last eighth', () => {
    const take = story();
    take.until(5);
    take.tell('keyboardLost');
    take.tell('keyboardFound');
    expect([take.state().take.phase, take.world.isSounding]).toEqual(['paused', false]);
    take.tell('resumed');
    take.play(0, DM9);
    take.play(3.5, 'C#4 F#4', 0.2);
    take.comp([G13, CMAJ9], 4);
    take.finish();
    expect(take.showings()).toEqual(['missed', 'right', 'right']);
  });

  test.each([true, false])('loses nothing if it gets no further (with sound: %s)', (hasSound) => {
    const take = story();
    take.comp(CHORUS);
    take.tell('paused');
    take.world.hasSound = hasSound;
    take.tell('resumed');
    take.tell('stopped');
    expect([take.showings(), take.complaints()]).toEqual([CLEAN, hasSound ? 0 : 1]);
    expect(take.runs()).toMatchObject([{ setsTempo: true }]);
  });
});
