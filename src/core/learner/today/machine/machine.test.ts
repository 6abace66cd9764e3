import fc from 'fast-check';

import { lessonStory, progression, READING, shape, TUNE, WRONG } from '../../../../../test/lessonStory';
import { notes } from '../../../../../test/notes';
import { activitiesOf } from '../../course/activities';
import { STAGES } from '../../course/units';
import { lessonFace } from './face';
import { PROBE_SILENCE_MS } from './machine';
import { chordsOf } from './steps';
import { summariseLesson } from './summary';

const [C, D, E, F, G] = [0, 2, 4, 5, 7].map((key) => `major-triad-root:${key}`);
const TWO_FIVE = 'rootless-251-a@0';
const LAST = { reason: 'new', completes: { unitId: 'u', stageId: 's' } };
const left = (story) => story.lesson().steps.map((step) => step.subjectId ?? step.kind);

describe('a new shape', () => {
  test('is played for the pianist, copied without being an answer, and asked again', () => {
    const story = lessonStory([shape(C, 'shown')]);
    expect(story.outcomes[0].chords.map((chord) => chord.notes)).toEqual([notes('C4 E4 G4')]);
    story.play(WRONG);
    story.answer();
    expect(story.logged('answered')).toEqual([]);
    expect(story.logged('itemCopied')).toMatchObject([{ itemId: C }]);
    expect(story.step()).toMatchObject({ subjectId: C, help: 'stack', isReturn: true });
    story.answer();
    expect(story.logged('answered')).toMatchObject([{ ask: 'stack', result: { cardId: C, attempts: 1 } }]);
    expect(summariseLesson(story.lesson())).toMatchObject({ learned: [{ subjectId: C }], shaky: [] });
  });

  test('gets no extra return when the plan asks for it later', () => {
    const story = lessonStory([shape(C, 'shown'), shape(D), shape(C)]);
    story.answer();
    expect(left(story)).toEqual([D, C]);
  });

  test('passes its stage only at the end', () => {
    const story = lessonStory([READING, shape(C, 'shown'), shape(C, 'name', LAST)]);
    story.send({ type: 'continued' });
    story.answer();
    expect(story.logged('stagePassed')).toEqual([]);
    story.answer();
    expect(story.logged('stagePassed')).toMatchObject([{ stageId: 's' }]);
  });
});

test('a stage that is skipped whole is not passed, though its band may be', () => {
  const passedBy = (plays) => {
    const story = lessonStory(STAGES.slice(0, 2).flatMap(activitiesOf));
    for (let step = story.step(); step; step = story.step()) {
      if (step.kind === 'reading') story.send({ type: 'continued' });
      else if (step.kind === 'tune') story.send({ type: 'tuneEnded', outcome: 'passedOver' });
      else if (plays(step)) story.answer();
      else story.send({ type: 'skipped' });
    }
    return story.logged('stagePassed').map(({ stageId }) => stageId);
  };
  expect(passedBy(() => false)).toEqual([]);
  expect(passedBy(({ kind }) => kind === 'shape')).toEqual([STAGES[0].id]);
  expect(passedBy(() => true)).toEqual([STAGES[0].id, STAGES[1].id]);
});

test('a stage is said to be learned only if nothing in it was left shaky', () => {
  const [stage] = STAGES;
  const summaryWithout = (missedId) => {
    const story = lessonStory(activitiesOf(stage));
    story.send({ type: 'continued' });
    while (story.step()) story.play(story.step().subjectId === missedId ? WRONG : story.target());
    return summariseLesson(story.lesson());
  };
  expect(summaryWithout(undefined)).toMatchObject({ stages: [stage], learned: [], shaky: [] });
  expect(summaryWithout(F)).toMatchObject({
    stages: [],
    learned: [{ subjectId: C }, {}],
    shaky: [{ subjectId: F }],
  });
});

describe('a miss', () => {
  test('returns once, three steps later', () => {
    const story = lessonStory([C, D, E, F, G].map((id) => shape(id)));
    story.send({ type: 'skipped' });
    expect(left(story)).toEqual([D, E, F, C, G]);
    for (let step = 0; step < 3; step += 1) story.answer();
    story.send({ type: 'skipped' });
    expect(left(story)).toEqual([G]);
  });

  test('returns before the tune, and never between a reading and its shape', () => {
    const beforeTune = lessonStory([shape(C), shape(D), TUNE]);
    beforeTune.send({ type: 'skipped' });
    expect(left(beforeTune)).toEqual([D, C, 'tune']);
    const beforeNew = lessonStory([shape(C), shape(D), shape(E), READING, shape(F, 'shown')]);
    beforeNew.send({ type: 'skipped' });
    expect(left(beforeNew)).toEqual([D, E, C, 'reading', F]);
  });

  test('is revealed at the third attempt, and given up after five more', () => {
    const story = lessonStory([shape(C), shape(D)]);
    for (let attempt = 0; attempt < 7; attempt += 1) story.play(WRONG);
    expect([story.step().subjectId, story.round().phase]).toEqual([C, 'revealed']);
    story.play(WRONG);
    expect(story.step().subjectId).toBe(D);
    expect(story.logged('answered')).toMatchObject([{ result: { outcome: 'revealed', attempts: 3 } }]);
  });
});

test('a bare octave costs no attempt: it asks for a hint, a demonstration or the next step', () => {
  const story = lessonStory([shape(C), shape(D, 'shown')]);
  story.play(notes('C3 C4'));
  expect(story.round()).toMatchObject({ hints: 1, wrongAttempts: 0 });
  for (let attempt = 0; attempt < 3; attempt += 1) story.play(WRONG);
  story.play(notes('C3 C4'));
  story.play(notes('C3 C4'));
  expect(story.outcomes.filter(({ type }) => type === 'demonstrate')).toHaveLength(2);
});

test('a choice of input that a reading has closed does not leave the next shape deaf', () => {
  const story = lessonStory([shape(C), READING, shape(D)]);
  for (const note of story.target()) story.send({ type: 'noteOn', note, velocity: 80 });
  story.wait(300);
  story.send({ type: 'paused', reason: 'choosingInput' });
  story.wait(900);
  story.send({ type: 'continued' });
  story.answer();
  expect(story.logged('answered')).toHaveLength(2);
});

test('a second press meant for one reading does not pass the next', () => {
  const story = lessonStory([READING, READING]);
  const { moves } = story.lesson();
  story.send({ type: 'continued', moves });
  story.send({ type: 'continued', moves });
  expect(left(story)).toEqual(['reading']);
});

describe('a progression', () => {
  const faceIn = (story) => {
    const chords = chordsOf(story.step());
    return lessonFace(chords, chords[story.round().index], story.step().help, story.round());
  };

  test('is shown whole, with the one voice marked that moves from ii to V', () => {
    const { bars } = faceIn(lessonStory([progression(TWO_FIVE, 'shown')]));
    expect(bars.map((bar) => bar.notes.length)).toEqual([4, 4, 4]);
    expect(bars[1].notes.filter((note) => note.isMarked).map((note) => note.name[0])).toEqual(['B']);
  });

  test('is written only as it is played, and logged chord by chord and as a whole', () => {
    const story = lessonStory([progression(TWO_FIVE, 'name')]);
    story.answer();
    expect(faceIn(story).bars.map((bar) => bar.notes.length)).toEqual([4, 0, 0]);
    story.answer();
    story.answer();
    expect(story.logged('answered')).toHaveLength(3);
    expect(story.logged('progressionPlayed')).toMatchObject([{ itemId: TWO_FIVE, results: [{}, {}, {}] }]);
  });

  test('is taken up after a restart at the same chord, with its attempts', () => {
    const story = lessonStory([progression(TWO_FIVE, 'name')]);
    story.answer();
    story.play(WRONG);
    story.restart();
    expect(story.round()).toMatchObject({ index: 1, wrongAttempts: 1 });
  });
});

describe('the clock', () => {
  const plan = [shape(C), shape(D), shape(E), shape(F, 'shown'), shape(F, 'name', LAST), TUNE];

  test('drops the last reviews first, and keeps the new thing and the tune', () => {
    const story = lessonStory(plan, 110);
    story.wait(25_000);
    story.answer();
    expect(left(story)).toEqual([D, F, F, 'tune']);
  });

  test('drops a second new stage before anything of the first', () => {
    const story = lessonStory([shape(C, 'shown'), shape(C, 'name', LAST), READING, shape(D, 'shown')], 40);
    story.wait(20_000);
    story.answer();
    expect(left(story)).toEqual([C]);
  });

  test('moves on from a tune that is played at without end, but not because of a break', () => {
    const story = lessonStory([{ ...TUNE, pace: 'byHeart' }, READING]);
    story.wait(3_600_000);
    story.play(WRONG);
    expect(left(story)).toEqual(['tune', 'reading']);
    for (let chord = 0; chord < 150; chord += 1) story.play(WRONG);
    expect(left(story)).toEqual(['reading']);
  });

  test('stands still while the app is away', () => {
    const story = lessonStory(plan, 110);
    story.send({ type: 'paused', reason: 'background' });
    story.wait(3_600_000);
    story.send({ type: 'resumed', reason: 'background' });
    story.answer();
    expect(left(story)).toHaveLength(plan.length - 1);
  });
});

describe('the streak', () => {
  test('counts a lesson once, as soon as five chords are played', () => {
    const story = lessonStory([C, D, E, F, G, C].map((id) => shape(id)));
    const counts = Array.from({ length: 6 }, () => {
      story.answer();
      story.restart();
      return story.logged('lessonFinished').length;
    });
    expect(counts).toEqual([0, 0, 0, 0, 1, 1]);
  });

  test('does not count one in which nothing was played', () => {
    const story = lessonStory([shape(C), TUNE]);
    story.send({ type: 'skipped' });
    story.send({ type: 'skipped' });
    story.send({ type: 'tuneEnded', outcome: 'passedOver' });
    expect([left(story), story.logged('lessonFinished')]).toEqual([[], []]);
  });
});

describe('placement', () => {
  test('is skipped by default', () => {
    const story = lessonStory([{ kind: 'offer' }, READING]);
    story.send({ type: 'continued' });
    expect(left(story)).toEqual(['reading']);
  });

  test('logs only where to start, and is followed by a fresh plan', () => {
    const story = lessonStory([{ kind: 'offer' }, READING]);
    story.send({ type: 'placementAccepted' });
    story.answer();
    story.answer();
    story.play(WRONG);
    story.wait(PROBE_SILENCE_MS);
    expect(story.logged('unitChosen')).toMatchObject([{ unitId: 'rootless-a' }]);
    expect(story.logged('answered')).toEqual([]);
    story.send({ type: 'planned', activities: [shape(G)] });
    expect(left(story)).toEqual(['placed', G]);
  });
});

test('any plan ends near its length, whatever is played', () => {
  const move = fc.constantFrom('right', 'wrong', 'wrong', 'octave', 'skip', 'dawdle', 'restart', 'unplug');
  const stages = fc.array(fc.constantFrom(...STAGES), { minLength: 1, maxLength: 2 });
  const ends = (chosen, moves) => {
    const story = lessonStory(chosen.flatMap(activitiesOf), 0);
    const acts = {
      right: story.answer,
      wrong: () => story.play(WRONG),
      octave: () => story.play(notes('C3 C4')),
      skip: () => story.send({ type: 'skipped' }),
      dawdle: () => story.wait(20_000),
      restart: story.restart,
      unplug: () => ['paused', 'resumed'].forEach((type) => story.send({ type, reason: 'disconnected' })),
    };
    for (let turn = 0; story.step(); turn += 1) {
      const { spentMs, lengthMs } = story.lesson();
      expect(spentMs).toBeLessThan(1.25 * lengthMs);
      expect(turn).toBeLessThan(2000);
      if (story.target()) acts[moves[turn] ?? 'wrong']();
      else
        story.send({ type: story.step().kind === 'tune' ? 'tuneEnded' : 'continued', outcome: 'finished' });
    }
    expect(story.logged('lessonFinished').length).toBeLessThanOrEqual(1);
  };
  fc.assert(fc.property(stages, fc.array(move, { maxLength: 60 }), ends), { numRuns: 25 });
});
