import type { Instrument, MicrophoneStatus } from '@/core/learner/instrument';

import { microphoneProblem } from './microphoneWords';

export const INPUT_NAMES = { midi: 'MIDI keyboard', microphone: 'Microphone', screen: 'On-screen piano' };

/** For a screen that is played at, which also knows how the microphone is doing. */
export function describeInstrument({ inputMode, description, microphone }: Instrument): string {
  if (inputMode !== 'microphone') return description;
  if (microphone === 'listening') return 'Listening to your piano.';
  if (microphone === 'notSetUp') return 'The microphone needs six notes from your piano first.';
  return microphoneProblem(microphone) ?? 'Opening the microphone. Allow it if you are asked.';
}

const MICROPHONE_IN_BRIEF: Readonly<Record<MicrophoneStatus, string>> = {
  closed: 'Playing on screen',
  notSetUp: 'The microphone isn’t set up',
  opening: 'Opening the microphone',
  unanswered: 'Allow the microphone, or play on screen',
  listening: 'Listening',
  denied: 'The microphone is blocked',
  missing: 'No microphone was found',
  failed: 'The microphone could not be used',
};

export function instrumentInBrief({ connection, microphone }: Instrument): string {
  switch (connection.status) {
    case 'off':
      return MICROPHONE_IN_BRIEF[microphone];
    case 'starting':
    case 'connecting':
      return 'Looking for a keyboard';
    case 'unsupported':
    case 'noDeviceSupport':
    case 'missingModule':
      return 'There is no MIDI here';
    case 'denied':
      return 'MIDI is blocked';
    case 'waiting':
      return 'No keyboard connected';
    case 'busy':
      return `${connection.device.name} is in use`;
    case 'connected':
      return `${connection.device.name} connected`;
  }
}
