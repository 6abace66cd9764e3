import type { AudioNode, BaseAudioContext } from 'react-native-audio-api';

const CUTOFF_HZ = 7500;
/** Four leave 4.8 kHz, the top of the listener's hearing, more than 35 dB down. */
const STAGES = 4;
/** In dB. */
const RESONANCE = -1;
/** A cymbal loses about this much of its loudness with its body. */
const MAKE_UP_GAIN = 2;

/** Gives the input of a filter that leads to `output`. */
export function createHighPass(context: BaseAudioContext, output: AudioNode): AudioNode {
  const gain = context.createGain();
  gain.gain.value = MAKE_UP_GAIN;
  gain.connect(output);
  let input: AudioNode = gain;
  for (let stage = 0; stage < STAGES; stage += 1) {
    const filter = context.createBiquadFilter();
    filter.type = 'highpass';
    filter.frequency.value = CUTOFF_HZ;
    filter.Q.value = RESONANCE;
    filter.connect(input);
    input = filter;
  }
  return input;
}
