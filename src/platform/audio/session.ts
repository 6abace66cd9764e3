import { AudioManager } from 'react-native-audio-api';

import { createTurns } from '../turns';

type Use = 'playing' | 'listening';

let current: Use = 'playing';

/**
 * Both categories ignore the silent switch. Measurement mode would give a rawer input, but it also turns
 * the speaker far down, and Listen and ear cards have to be heard with the microphone open.
 */
export function setSession(use: Use = current): void {
  current = use;
  AudioManager.setAudioSessionOptions(
    use === 'playing'
      ? { iosCategory: 'playback', iosMode: 'default', iosOptions: ['mixWithOthers'] }
      : {
          iosCategory: 'playAndRecord',
          iosMode: 'default',
          iosOptions: ['mixWithOthers', 'defaultToSpeaker', 'allowBluetoothA2DP'],
        },
  );
}

/** The library refuses a second recorder, and starts and stops them on a pool of threads, in any order. */
export const inTurn = createTurns();

/** On iOS a recorder that starts or stops restarts the output too, which would break a count-in. */
export const untilSessionSettles = (): Promise<void> => inTurn(async () => {});
