type Use = 'playing' | 'listening';

let current: Use = 'playing';

/** Without this, Safari on an iPhone obeys the silent switch. */
export function setSession(use: Use = current): void {
  current = use;
  const { audioSession } = navigator as { audioSession?: { type: string } };
  if (audioSession) audioSession.type = use === 'playing' ? 'playback' : 'play-and-record';
}

/** A browser's microphone leaves the output running. */
export const untilSessionSettles = async (): Promise<void> => {};
