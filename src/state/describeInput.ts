import type { MidiConnection } from '@/core/ports/midi';
import type { Settings } from '@/core/learner/settings';

import { platform } from './platform';

export function describeInput(inputMode: Settings['inputMode'], connection: MidiConnection): string {
  if (inputMode !== 'screen' && platform().browser?.isInsecure)
    return 'Browsers allow MIDI and the microphone only at an https address. Here you play on screen.';
  switch (connection.status) {
    case 'off':
      return inputMode === 'microphone'
        ? 'Sound is never stored or sent.'
        : 'Playing on the on-screen piano.';
    case 'starting':
      return 'Looking for keyboards. Allow MIDI if you are asked.';
    case 'unsupported':
      return platform().browser?.kind === 'iPhoneOrIPad'
        ? 'Browsers on iPhone and iPad have no MIDI. Let the microphone hear your piano or keyboard, or play on the on-screen piano.'
        : 'This browser has no MIDI. Use Chrome or Edge for a keyboard. Here you can use the microphone, or play on the on-screen piano.';
    case 'noDeviceSupport':
      return 'This device has no MIDI support. Play on the on-screen piano, or use the microphone.';
    case 'missingModule':
      return 'This build has no MIDI module, as in Expo Go. Install a development or store build, or play on the on-screen piano.';
    case 'denied':
      return 'MIDI is blocked. Plug the keyboard in, allow MIDI in this site’s settings, then try again.';
    case 'waiting':
      return 'No keyboard is connected. Plug one in, or choose one if it is listed. Until then you play on screen.';
    case 'connecting':
      return `Connecting to ${connection.device.name}…`;
    case 'busy':
      return `${connection.device.name} is in use. Close other music programs, then try again.`;
    case 'connected':
      return `Connected to ${connection.device.name}.`;
  }
}
