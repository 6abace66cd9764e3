import { firstWhenQuiet, holdQuietTasks, stir, whenQuiet } from './quiet';

let done;
const task = (name) => () => done.push(name);

beforeEach(() => {
  jest.useFakeTimers();
  done = [];
});

test('warm-ups go ahead of tasks that are already waiting', () => {
  whenQuiet(task('tidy'));
  firstWhenQuiet([task('screens'), task('validators')]);
  jest.runAllTimers();
  expect(done).toEqual(['screens', 'validators', 'tidy']);
});

test('a touch between two tasks puts the second off', () => {
  firstWhenQuiet([task('first'), task('second')]);
  jest.advanceTimersToNextTimer();
  stir();
  jest.advanceTimersByTime(600);
  expect(done).toEqual(['first']);
  jest.runAllTimers();
  expect(done).toEqual(['first', 'second']);
});

test('nothing runs while a screen with keys is open', () => {
  const release = holdQuietTasks();
  firstWhenQuiet([task('warm-up')]);
  jest.runAllTimers();
  expect(done).toEqual([]);
  release();
  jest.runAllTimers();
  expect(done).toEqual(['warm-up']);
});
