import type { Help } from '@/core/learner/today/activity';
import type { Round, SessionEvent } from '@/core/practice/session/types';
import type { StartTimer } from '@/core/practice/transition';

import type { Pianist } from './learner';

/** One of the app's machines, on a clock of the simulation's. */
export interface Seat {
  now: number;
  readonly timers: { id: number; at: number }[];
  send(event: SessionEvent): void;
  round(): Round;
}

const HOLD_MS = 300;
const STUDYING_MS = 3000;

export function startTimer(seat: Seat, { id, ms }: StartTimer): void {
  seat.timers.push({ id, at: seat.now + ms });
}

function runTimers(seat: Seat): void {
  for (let timer = seat.timers.shift(); timer; timer = seat.timers.shift()) {
    seat.now = Math.max(seat.now, timer.at);
    seat.send({ type: 'timerFired', id: timer.id, timestamp: seat.now });
  }
}

function strike(seat: Seat, notes: readonly number[]): void {
  for (const note of notes) seat.send({ type: 'noteOn', note, velocity: 80, timestamp: seat.now });
  seat.now += HOLD_MS;
  for (const note of notes) seat.send({ type: 'noteOff', note, velocity: 0, timestamp: seat.now });
  runTimers(seat);
}

/** Plays the chord in hand on a MIDI keyboard until it is right. Gives whether it was so first time. */
export function playChord(seat: Seat, pianist: Pianist, help: Help): boolean {
  const { queue, index } = seat.round();
  const { id, target } = queue[index]?.exercise ?? { id: '', target: [] };
  const wrong = target.map((note, at) => note + Number(at === target.length - 1));
  for (let attempts = 1; ; attempts += 1) {
    const isRevealed = seat.round().phase === 'revealed';
    const { isRight, ms } = pianist.attempt(id, target.length, isRevealed ? 'shown' : help, seat.now);
    seat.now += ms + (isRevealed ? STUDYING_MS : 0);
    strike(seat, isRight || isRevealed ? target : wrong);
    if (!isRight && !isRevealed) continue;
    pianist.learn(id, help === 'shown' ? 'copied' : isRevealed ? 'missed' : 'recalled', seat.now);
    return attempts === 1;
  }
}
