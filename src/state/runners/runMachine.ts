import type { StartTimer, TimerFired, Transition } from '@/core/practice/transition';

interface Machine<State, Command, Outcome> {
  readonly first: Transition<State, Outcome | StartTimer>;
  step(state: State, command: Command | TimerFired): Transition<State, Outcome | StartTimer>;
  /** Comes before the effects, so that a verdict never waits for storage. */
  show(state: State, before: State): void;
  carryOut(outcome: Outcome): void;
}

interface RunningMachine<Command> {
  send(command: Command): void;
  clearTimers(): void;
}

const isTimer = (effect: { type: string }): effect is StartTimer => effect.type === 'startTimer';

/** Holds a pure machine's state, runs its timers, and hands on its other effects. */
export function runMachine<State, Command, Outcome extends { type: string }>({
  first,
  step,
  show,
  carryOut,
}: Machine<State, Command, Outcome>): RunningMachine<Command> {
  const timers = new Set<ReturnType<typeof setTimeout>>();
  let { state } = first;

  function enter(next: Transition<State, Outcome | StartTimer>): void {
    const before = state;
    state = next.state;
    show(state, before);
    for (const effect of next.effects) {
      if (isTimer(effect)) startTimer(effect);
      else carryOut(effect);
    }
  }

  function startTimer({ id, ms }: StartTimer): void {
    const timer = setTimeout(() => {
      timers.delete(timer);
      enter(step(state, { type: 'timerFired', id }));
    }, ms);
    timers.add(timer);
  }

  enter(first);
  return {
    send: (command) => enter(step(state, command)),
    clearTimers: () => timers.forEach((timer) => clearTimeout(timer)),
  };
}
