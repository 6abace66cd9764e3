import { isSetUp } from '@/core/input/hearing/room';
import type { Settings } from '@/core/learner/settings';
import type { Unsubscribe } from '@/core/ports/notes';
import type { PhraseNote } from '@/core/ports/sound';

import { watch } from '../stores/createStore';
import { platform } from '../platform';
import { notify } from '../stores/notice';
import { changeSettings, user } from '../stores/user';

const TOUCH_VELOCITY = 84;
const MODERATE_VOLUME = 0.5;
/** From asking for a note to hearing it back, through a Bluetooth speaker. */
const LONGEST_DELAY_MS = 700;

let lastPhrase = { from: Infinity, until: 0 };

function applySettings(): void {
  const { sound } = platform();
  const { soundOn, volume, levels, inputMode, room } = user.now.settings;
  sound.setVolume(soundOn ? volume : 0);
  sound.setPitch(inputMode === 'microphone' && isSetUp(room) ? room.cents : 0);
  sound.band.setLevels(levels);
}

export function followSoundSettings(): Unsubscribe {
  const { onForegroundChange } = platform();
  applySettings();
  const stops = [watch(user, 'settings', applySettings), onForegroundChange(silence)];
  return () => stops.forEach((stop) => stop());
}

export function isAudible({ soundOn, volume }: Settings): boolean {
  return soundOn && volume > 0;
}

export function turnSoundOn(): void {
  changeSettings({ soundOn: true, volume: user.now.settings.volume || MODERATE_VOLUME });
  // The store tells of the change too late for a sound that follows at once.
  applySettings();
}

/** For a sound that the pianist asked for, where silence would seem a fault. */
export function playOrOfferSound(play: () => void): void {
  if (isAudible(user.now.settings)) return play();
  const act = (): void => {
    turnSoundOn();
    play();
  };
  notify({ kind: 'error', words: 'The sound is off.', action: { label: 'Turn on', act } });
}

export function prepareSound(): void {
  if (user.now.settings.soundOn) platform().sound.prepare();
}

export function playPhrase(phrase: readonly PhraseNote[], { isQuestion = false } = {}): void {
  if (!user.now.settings.soundOn) return;
  const onStart = (): void => expectOwnSound(Math.max(...phrase.map(({ at }) => at)));
  platform().sound.play(phrase, { isQuestion, onStart });
}

/** The app will be striking notes for this long. */
export function expectOwnSound(seconds: number): void {
  const from = platform().clock.elapsed();
  lastPhrase = { from, until: from + 1000 * seconds + LONGEST_DELAY_MS };
}

/** The rest will not be played, so the microphone need not wait for it. */
export function cutOwnSoundShort(): void {
  const until = Math.min(lastPhrase.until, platform().clock.elapsed() + LONGEST_DELAY_MS);
  lastPhrase = { ...lastPhrase, until };
}

export function silence(): void {
  platform().sound.silence();
  cutOwnSoundShort();
}

/** Whether a strike that began at this moment could have come from the app's own speaker. */
export function wasOwnSound(elapsedMs: number): boolean {
  return elapsedMs >= lastPhrase.from - LONGEST_DELAY_MS && elapsedMs <= lastPhrase.until;
}

export function soundKey(note: number, isDown: boolean, velocity = TOUCH_VELOCITY): void {
  if (!user.now.settings.soundOn) return;
  if (isDown) platform().sound.keyDown(note, velocity);
  else platform().sound.keyUp(note);
}
