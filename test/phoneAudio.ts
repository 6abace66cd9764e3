const QUEUE_PLACES = 64;
const STREAM_START_MS = 80;

function checkTime(seconds = 0) {
  if (!(seconds >= 0 && Number.isFinite(seconds))) throw new RangeError(`Not a time: ${seconds}`);
}

/**
 * An audio context with the habits of react-native-audio-api's native code. `resume()` only asks the stream
 * to start (AudioPlayer.cpp), and is refused while a call has the session (NativeAudioPlayer.m). A node with
 * no live input is not rendered (AudioNode.cpp), so the queue of its parameter fills, and further changes are
 * dropped (Constants.h). A source starts once, and no time is negative (AudioScheduledSourceNode.ts).
 */
export function phoneAudioContext() {
  const nodes = [];
  const isLive = (node) => node.isStarted || nodes.some((input) => input.output === node && isLive(input));
  let startedAt = Infinity;
  let isInCall = false;

  function param(node) {
    let value = 1;
    let queued = 0;
    const push = (next, time?) => {
      checkTime(time);
      queued = isLive(node) ? 0 : queued + 1;
      if (queued <= QUEUE_PLACES) value = next;
    };
    return Object.defineProperty({ setTargetAtTime: push, cancelScheduledValues: checkTime }, 'value', {
      get: () => value,
      set: push,
    });
  }

  function createNode() {
    const node = {
      connect: (output) => (node.output = output),
      start(time) {
        checkTime(time);
        if (node.isStarted) throw new Error('Cannot call start more than once');
        node.isStarted = true;
      },
      stop(time) {
        checkTime(time);
        if (!node.isStarted) throw new Error('Cannot call stop without calling start first');
      },
    };
    nodes.push(node);
    return Object.assign(node, { gain: param(node), offset: param(node), playbackRate: param(node) });
  }

  return {
    get state() {
      return Date.now() >= startedAt ? 'running' : 'suspended';
    },
    get currentTime() {
      return Math.max(0, Date.now() - startedAt) / 1000;
    },
    resume: jest.fn(async () => {
      if (isInCall) throw new Error('Failed to resume audio context.');
      startedAt = Math.min(startedAt, Date.now() + STREAM_START_MS);
    }),
    interrupt: () => (startedAt = Infinity),
    takeCall() {
      isInCall = true;
      startedAt = Infinity;
    },
    hangUp: () => (isInCall = false),
    decodeAudioData: jest.fn(async () => ({
      sampleRate: 48000,
      getChannelData: () => Float32Array.of(0, 1),
    })),
    createGain: createNode,
    createBiquadFilter() {
      const filter = createNode();
      return Object.assign(filter, { frequency: param(filter), Q: param(filter) });
    },
    createWaveShaper: createNode,
    createConstantSource: createNode,
    createBufferSource: createNode,
    struck: () => nodes.filter(({ buffer, isStarted }) => buffer && isStarted),
  };
}
