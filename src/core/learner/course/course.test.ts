import { USUAL_REACH } from '@/core/music/hands/reach';
import { withMusicSigns } from '@/core/music/theory/notes';
import { depthOfMud } from '@/core/music/theory/register';
import { withoutOctave } from '@/core/music/theory/spelling';
import { passageIn, pieceOf } from '@/core/practice/piece/piece';
import { setupFor } from '@/core/practice/piece/setup';
import { subjectOf } from '@/core/practice/subject';
import { formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { ALL_UNSEEN } from '../progress/cardTable';
import { activitiesOf, readingOf } from './activities';
import { UNDER_A_MELODY } from './parts/underMelody';
import { progressionId, progressionOf, subjectsOf } from './progressions';
import { PROGRESSION_KINDS } from './progressionTable';
import { nextStages } from './standing';
import { arrangementOf } from './tunes';
import { stageById, STAGES, UNITS } from './units';

const written = (id) =>
  subjectsOf(id).map(({ name, voices }) => `${name.symbol}: ${voices.map((voice) => voice.name).join(' ')}`);
const sound = ({ notes }) => notes.map((note) => note % 12).join();
const roadFrom = (startUnitId) => nextStages({ passed: new Set(), startUnitId, cards: ALL_UNSEEN });
const EVERY_PROGRESSION = Object.keys(PROGRESSION_KINDS).flatMap((kind) =>
  Array.from({ length: 12 }, (_, key) => progressionId(kind, key)),
);

const isUnderMelody = (stage) => UNDER_A_MELODY.units.some(({ stages }) => stages.includes(stage));

function changesIn(tune) {
  const form = formOfTune(builtInTune(tune.id));
  const { setup } = arrangementOf(tune);
  expect(setupFor(form, setup, setup)).toEqual(setup);
  return passageIn(
    pieceOf({ tuneId: tune.id, form, setup, reach: USUAL_REACH, hasTaughtPins: true }),
    1,
    false,
  ).changes;
}

describe('progressions', () => {
  test.each([
    ['smooth-251@0', 'Dm7: D3 F3 A3 C4', 'G7: D3 F3 G3 B3', 'Cmaj7: C3 E3 G3 B3'],
    ['guide-251@5', 'Gm7: F3 Bb3', 'C7: E3 Bb3', 'Fmaj7: E3 A3'],
    ['shell-251@0', 'Dm7: D3 F3 C4', 'G7: G2 F3 B3', 'Cmaj7: C3 E3 B3'],
    ['guide-blues@5', 'F7: Eb3 A3', 'Bb7: D3 Ab3', 'C7: E3 Bb3'],
    ['rootless-251-a@0', 'Dm9: F3 A3 C4 E4', 'G13: F3 A3 B3 E4', 'Cmaj9: E3 G3 B3 D4'],
    ['rootless-251-b@5', 'Gm9: F3 A3 Bb3 D4', 'C13: E3 A3 Bb3 D4', 'Fmaj9: E3 G3 A3 C4'],
    ['minor-251@0', 'Dm7b5: F3 Ab3 C4 D4', 'G7b9: F3 Ab3 B3 D4', 'Cm6/9: Eb3 G3 A3 D4'],
    ['minor-251@6', 'G#m7b5: F#3 G#3 B3 D4', 'C#7b9: E#3 G#3 B3 D4', 'F#m6/9: D#3 G#3 A3 C#4'],
    ['tritone-251@10', 'Cm9: Eb3 G3 Bb3 D4', 'B9: D#3 F#3 A3 C#4', 'Bbmaj9: D3 F3 A3 C4'],
    ['drop2-251@0', 'Dm9: F3 C4 E4 A4', 'G13: F3 B3 E4 A4', 'Cmaj9: E3 B3 D4 G4'],
    ['two-hand-251@5', 'Gm9: G2 F3 Bb3 D4 A4', 'C13: C3 E3 Bb3 D4 A4', 'Fmaj9: F2 E3 A3 C4 G4'],
    ['fourths-251@0', 'Dm11: A3 D4 G4 C5 F5', 'G13: F3 B3 E4 A4 D5', 'C6/9: E3 A3 D4 G4 C5'],
  ])('%s', (id, ...chords) => expect(written(id)).toEqual(chords));

  test('each keeps its shapes, clear of mud and on the middle of the keyboard, in every key', () => {
    for (const id of EVERY_PROGRESSION) {
      const subjects = subjectsOf(id);
      const cards = progressionOf(id, 'name').subjectIds.map((each) => subjectOf(each));
      const asked = (subject) => (subject.underTop ? subject.notes.at(-1) % 12 : sound(subject));
      expect(subjects.map(asked)).toEqual(cards.map(asked));
      const misplaced = subjects.filter(
        ({ notes }) => depthOfMud(notes) > 0 || notes[0] < 36 || notes.at(-1) > 88,
      );
      expect([id, misplaced]).toEqual([id, []]);
      for (const { voices, notes } of subjects) expect(voices.map(({ midi }) => midi)).toEqual(notes);
    }
  });

  test('beyond root position, the top voice never moves by more than a major 3rd', () => {
    const leaping = EVERY_PROGRESSION.filter((id) => !/triads|sevenths/.test(id)).filter((id) => {
      const tops = subjectsOf(id).map(({ notes }) => notes.at(-1));
      return tops.slice(1).some((top, at) => Math.abs(top - tops[at]) > 4);
    });
    expect(leaping).toEqual([]);
  });

  test('an id from another version is nothing', () => {
    expect([progressionOf('stride@0', 'name'), subjectsOf('guide-251@12')]).toEqual([undefined, []]);
  });
});

describe('units', () => {
  test('there are 29, each with a tune on the main road, and no id is used twice', () => {
    expect(UNITS.filter(({ stages }) => stages.some(({ tune, isMain }) => tune && isMain))).toHaveLength(29);
    expect(new Set(STAGES.map(({ id }) => id)).size).toBe(STAGES.length);
  });

  test('the first stage explains, shows three triads, and takes the help away', () => {
    const [stage] = STAGES;
    const steps = activitiesOf(stage).map(({ subjectId, help, kind }) =>
      subjectId ? `${subjectOf(subjectId).name.symbol} ${help}` : kind,
    );
    expect(stage.name).toBe('Major triads on C, F and B♭');
    expect(steps.join(', ')).toBe(
      'reading, C shown, F shown, Bb shown, C stack, F stack, Bb stack, F name, C name, Bb name, C name, F name, Bb name',
    );
    expect(readingOf(stage.id).paragraphs[0]).toContain('chord symbol');
  });

  test('a stage is short, and only its last activity passes it', () => {
    const long = [];
    for (const stage of STAGES) {
      const activities = activitiesOf(stage);
      const seconds = activities.reduce((sum, activity) => sum + activity.seconds, 0);
      if (seconds > 210) long.push([stage.id, seconds]);
      expect(activities.filter(({ completes }) => completes)).toEqual([activities.at(-1)]);
    }
    expect(long).toEqual([]);
  });

  test('any stage, taken by itself, shows a shape or a progression before it asks for it', () => {
    for (const stage of STAGES) {
      const shown = new Set();
      for (const { help, subjectId, itemId = subjectId } of activitiesOf(stage))
        if (help === 'shown') shown.add(itemId);
        else if (help) expect(shown).toContain(itemId);
    }
  });

  test.each(['major-triads', 'dominant-sevenths', 'rootless-a'])(
    'from %s, no tune has a shape that has not been shown',
    (start) => {
      const shown = new Set();
      const unshown = [];
      const road = roadFrom(start);
      const skipped = road.findIndex((stage) => stage === STAGES[0]);
      for (const stage of skipped > 0 ? road.slice(0, skipped) : road) {
        const subjects = [
          ...stage.shapeIds.map((id) => subjectOf(id)),
          ...stage.progressionIds.flatMap((id) => subjectsOf(id)),
        ];
        subjects.forEach((subject) => shown.add(sound(subject)));
        // Under a melody no shape is fixed, and stepping through shows each voicing.
        const changes = stage.tune && !isUnderMelody(stage) ? changesIn(stage.tune) : [];
        for (const change of changes)
          if (!shown.has(sound(change)))
            unshown.push(`${stage.id} ${change.name.symbol} ${change.voices.map(({ name }) => name)}`);
      }
      expect(unshown).toEqual([]);
    },
  );

  test('under a melody, each tune has one, is stepped through before the band, and keeps it highest', () => {
    for (const stage of STAGES.filter((each) => each.tune && isUnderMelody(each))) {
      expect(activitiesOf(stage).flatMap(({ pace }) => pace ?? [])).toEqual(['step', 'band']);
      const changes = changesIn(stage.tune).filter(({ melody }) => melody !== undefined);
      const gaps = changes.map(({ melody, notes }) => Math.sign(melody - notes.at(-1)));
      expect(new Set(gaps)).toEqual(new Set([stage.tune.setup.style === 'melody' ? 0 : 1]));
    }
  });

  test('the words name the melody notes that the tunes have', () => {
    const tops = (id) => changesIn(stageById(id).tune).map(({ voices }) => voices.at(-1));
    expect(tops('on-top-first-bars').map(({ name }) => withoutOctave(name))).toEqual(['A', 'D', 'B']);
    expect(
      tops('on-top-spiral-stair')
        .map(({ degree }) => degree)
        .join(' '),
    ).toBe('9 9 9 9 9 11 3 9');
  });

  test('someone who had passed every earlier stage goes on to the melody', () => {
    const passed = new Set(STAGES.filter((stage) => !isUnderMelody(stage)).map(({ id }) => id));
    for (const startUnitId of ['major-triads', 'drop-2'])
      expect(nextStages({ passed, startUnitId, cards: ALL_UNSEEN })[0].id).toBe('behind-front-door');
  });

  test('the first blues is played in the sevenths that were taught', () => {
    const changes = changesIn(stageById('first-blues').tune).slice(0, 2);
    expect(changes.map(({ voices }) => voices.map(({ name }) => name).join(' '))).toEqual([
      'F3 A3 C4 Eb4',
      'Bb3 D4 F4 Ab4',
    ]);
  });

  test('the first tune keeps its triads’ name, and the hand that learnt them', () => {
    const changes = changesIn(stageById('three-chords').tune);
    const seen = changes.map(
      ({ name, voices }) => `${name.shape} ${voices.map(({ hand }) => hand).join('')}`,
    );
    expect(new Set(seen)).toEqual(new Set(['Root position RRR']));
  });

  test('every chord that the words spell out is one that the unit plays, and a paragraph fits a small phone', () => {
    const SPELT = /([A-G][^\s,]*) is ((?:[A-G][♭♯]?\u00a0)+[A-G][♭♯]?)(?=[.,:])/g;
    let checked = 0;
    for (const { stages } of UNITS) {
      const played = stages.flatMap(({ shapeIds, progressionIds, tune }) => [
        ...shapeIds.map((id) => subjectOf(id)),
        ...progressionIds.flatMap((id) => subjectsOf(id)),
        ...(tune ? changesIn(tune) : []),
      ]);
      const facts = played.map(({ name, voices }) =>
        withMusicSigns(`${name.symbol} = ${voices.map((voice) => withoutOctave(voice.name)).join(' ')}`),
      );
      for (const paragraph of stages.flatMap(({ words }) => words)) {
        expect(paragraph.length).toBeLessThanOrEqual(240);
        for (const [, symbol, notes] of paragraph.matchAll(SPELT)) {
          expect(facts).toContain(`${symbol} = ${notes.replaceAll('\u00a0', ' ')}`);
          checked += 1;
        }
      }
    }
    expect(checked).toBeGreaterThan(55);
  });
});
