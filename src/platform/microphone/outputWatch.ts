import { AudioManager } from 'react-native-audio-api';

/** Gives a check to be made now and then, since Android has no event for headphones that come or go. */
export function createOutputWatch(onChange: () => void): () => void {
  let known: string | undefined;

  async function look(): Promise<void> {
    const { availableOutputs } = await AudioManager.getDevicesInfo();
    const before = known;
    known = String(availableOutputs.map(({ id }) => id).sort());
    if (before !== undefined && before !== known) onChange();
  }

  // A look that fails is made again at the next check.
  return () => void look().catch(() => undefined);
}
