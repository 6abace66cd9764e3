import { NO_TAKE, step } from '@/core/practice/take/machine';
import { showingOf } from '@/core/practice/take/review';

import { notes } from './notes';
import { pieceFrom } from './piece';

/** Plays a story against the take machine, with a band of its own. Times are in beats. A `paused` take is resumed. */
export function story(chosen = {}, asked = {}, text = 'Dm7 G7 Cmaj7', paused = undefined) {
  const piece = pieceFrom(text, chosen);
  const request = { piece, ladder: 'off', hasPiano: false, hasKeyboard: true, seed: 1, ...asked };
  const world = { today: '2026-03-01', hasSound: true, isSounding: false };
  const outcomes = [];
  const timers = [];
  let state = { ...NO_TAKE, paused };
  let now = 0;
  let origin = 0;
  const send = (event) => {
    const next = step(state, { request, seconds: now - origin, today: world.today, ...event });
    state = next.state;
    for (const effect of next.effects) {
      outcomes.push(effect);
      if (effect.type === 'startTimer') timers.push({ id: effect.id, at: now + effect.ms / 1000 });
      if (effect.type === 'stopBand') world.isSounding = false;
      if (effect.type !== 'startBand') continue;
      origin = now - effect.cues[0].at;
      world.isSounding = world.hasSound;
      send({ type: world.hasSound ? 'bandStarted' : 'bandFailed' });
    }
  };
  const until = (beat) => {
    const end = origin + (beat * 60) / state.take.plan.piece.setup.bpm;
    while (timers.sort((a, b) => a.at - b.at)[0]?.at <= end) {
      const { id, at } = timers.shift();
      now = at;
      send({ type: 'timerFired', id });
    }
    now = end;
  };
  const keys = (type, names) => notes(names).forEach((note) => send({ type, note, velocity: 80 }));
  const play = (beat, names, beats = 0.5) => {
    until(beat);
    keys('noteOn', names);
    until(beat + beats);
    keys('noteOff', names);
  };
  const all = (type, field) => outcomes.filter((each) => each.type === type).map((each) => each[field]);
  send({ type: paused ? 'resumeAsked' : 'playAsked' });
  return {
    world,
    all,
    until,
    keys,
    play,
    tell: (type, more) => send({ type, ...more }),
    comp: (chords, from = 0) => chords.forEach((names, bar) => play(from + 4 * bar, names)),
    compAllBut(isLeftOut) {
      for (const change of state.take.plan.passage.changes) {
        if (isLeftOut(change)) continue;
        until(change.start);
        change.notes.forEach((note) => send({ type: 'noteOn', note, velocity: 80 }));
        until(change.start + 1);
        change.notes.forEach((note) => send({ type: 'noteOff', note }));
      }
    },
    tapPad(beat) {
      until(beat);
      send({ type: 'padStruck' });
      send({ type: 'padLifted' });
    },
    padChords: () => all('soundPad', 'notes').filter((chord) => chord.length > 0),
    cues: () => all('startBand', 'cues').at(-1),
    finish: () => until(state.take.plan.passage.beats + 4),
    state: () => state,
    showings: () => state.review.results.map(showingOf),
    runs: () => all('record', 'run'),
    rungs: () => all('climb', 'rung'),
    complaints: () => all('reportNoSound').length,
  };
}
