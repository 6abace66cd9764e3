import { withChoice } from '@/core/practice/piece/piece';
import { withPins } from '@/core/practice/pin';
import { beginSteps, step } from '@/core/practice/stepThrough/machine';

/** Plays a story against the machine, on a clock of its own. */
export function story(piece, bookmark) {
  const world = { today: '2026-03-01', bookmark, runs: [], laps: [] };
  const timers = [];
  let state = beginSteps(piece, false, bookmark && JSON.parse(JSON.stringify(bookmark)), 0);
  let now = 0;
  const tell = (type, more) => {
    const next = step(state, { type, timestamp: now, today: world.today, ...more });
    state = next.state;
    for (const effect of next.effects) {
      if (effect.type === 'startTimer') timers.push({ id: effect.id, at: now + effect.ms });
      if (effect.type === 'record') world.runs.push(effect.run);
      if (effect.type === 'lapped') world.laps.push(effect.lap);
      if (effect.type === 'keepBookmark') world.bookmark = effect.bookmark;
      if (effect.type === 'pin') choose({ pins: withPins(state.piece.setup.pins, [effect.pin]) });
    }
  };
  const choose = (choice) => tell('pieceChosen', { piece: withChoice(state.piece, choice) });
  const wait = (ms) => {
    now += ms;
    while (timers.sort((a, b) => a.at - b.at)[0]?.at <= now) tell('timerFired', timers.shift());
  };
  const keys = (type, chord) => chord.forEach((note) => tell(type, { note, velocity: 80 }));
  const current = () => state.changes[state.session.round.index];
  const play = (chord) => {
    keys('noteOn', chord);
    keys('noteOff', chord);
    wait(500);
  };
  return {
    world,
    tell,
    wait,
    keys,
    play,
    answer(count) {
      for (let played = 0; played < count; played += 1) play(current().notes);
    },
    choose,
    current,
    now: () => now,
    round: () => state.session.round,
    piece: () => state.piece,
    symbol: () => current().chord.symbol,
    laps: () => state.laps,
    sessions: () => world.runs.filter(({ isSession }) => isSession).length,
  };
}
