import type { Groove } from '@/core/tunes/band/grooves';
import type { Room } from '@/core/input/hearing/room';
import { type Reach, USUAL_REACH } from '@/core/music/hands/reach';
import type { Levels } from '@/core/ports/band';
import type { RememberedDevice } from '@/core/ports/midi';
import type { SymbolStyle } from '@/core/music/theory/symbolStyle';
import type { VoicingStyle } from '@/core/music/voicer/shapes';
import type { LessonMinutes } from './today/activity';

export const INPUT_MODES = ['midi', 'screen', 'microphone'] as const;
/** What a clean chorus brings: nothing, a faster tempo, or that and the next key. */
export const LADDERS = ['off', 'tempo', 'keys'] as const;

export type InputMode = (typeof INPUT_MODES)[number];

/** What is plugged in here, and how it lags and sounds. */
export interface DeviceSettings {
  readonly welcomed: boolean;
  readonly inputMode: InputMode;
  readonly midiDevice?: RememberedDevice;
  /** The delay of speaker and keyboard together, beyond what the system reports. */
  readonly latencyMs: number;
  /** What the microphone's set-up learned. */
  readonly room?: Room;
}

/** The pianist's, on any device. */
export interface Preferences {
  readonly tutorialSeen: boolean;
  readonly soundOn: boolean;
  readonly volume: number;
  /** For a controller that makes no sound of its own. */
  readonly soundMidiKeys: boolean;
  readonly bassRoot: boolean;
  readonly waitForMe: boolean;
  readonly symbolStyle: SymbolStyle;
  /** A tune's screen gives up the staff and the keys for the whole chart. */
  readonly chartOnly: boolean;
  readonly showNumerals: boolean;
  readonly showKeyAreas: boolean;
  readonly showTwoFives: boolean;
  readonly writeOutRepeats: boolean;
  readonly reach: Reach;
  readonly voicingStyle: VoicingStyle;
  /** In a tune, any good voicing is right, and not only the one shown. */
  readonly anyVoicing: boolean;
  /** Without `anyVoicing`, a take too wants only the voicing shown. */
  readonly exactInTime: boolean;
  readonly groove: Groove;
  readonly levels: Levels;
  readonly demoPiano: boolean;
  /** The band plays a tune's melody, for the pianist to comp behind. */
  readonly bandMelody: boolean;
  /** It plays it too where the pianist has the melody on top. */
  readonly doubleMelody: boolean;
  readonly ladder: (typeof LADDERS)[number];
  readonly lessonMinutes: LessonMinutes;
}

export type Settings = DeviceSettings & Preferences;

const NEW_DEVICE = {
  welcomed: false,
  inputMode: 'screen',
  midiDevice: undefined,
  latencyMs: 0,
  room: undefined,
} as const satisfies Record<keyof DeviceSettings, unknown>;

export const DEFAULT_SETTINGS: Settings = {
  ...NEW_DEVICE,
  tutorialSeen: false,
  soundOn: true,
  volume: 0.8,
  soundMidiKeys: false,
  bassRoot: true,
  waitForMe: false,
  symbolStyle: 'letters',
  chartOnly: false,
  showNumerals: false,
  showKeyAreas: false,
  showTwoFives: false,
  writeOutRepeats: false,
  reach: USUAL_REACH,
  voicingStyle: 'ab',
  anyVoicing: false,
  exactInTime: false,
  groove: 'swing',
  levels: { bass: 0.8, drums: 0.8, click: 0.8, piano: 0.8 },
  demoPiano: false,
  bandMelody: true,
  doubleMelody: false,
  ladder: 'off',
  lessonMinutes: 10,
};

/** The setting that says whether the band plays the melody, in this style. */
export const melodySetting = (style: VoicingStyle): 'bandMelody' | 'doubleMelody' =>
  style === 'melody' ? 'doubleMelody' : 'bandMelody';

/** A voicing that is not shown cannot be asked for. */
export const acceptsAnyVoicing = ({ anyVoicing, chartOnly }: Settings): boolean => anyVoicing || chartOnly;

function only(settings: Partial<Settings>, isKept: (name: keyof Settings) => boolean): Partial<Settings> {
  return Object.fromEntries(Object.entries(settings).filter(([name]) => isKept(name as keyof Settings)));
}

export function splitSettings(settings: Partial<Settings>): {
  device: Partial<DeviceSettings>;
  preferences: Partial<Preferences>;
} {
  return {
    device: only(settings, (name) => name in NEW_DEVICE),
    preferences: only(settings, (name) => !(name in NEW_DEVICE)),
  };
}

/** Those of `next` that are not as in `base`. */
export function differences(base: Settings, next: Partial<Settings>): Partial<Settings> {
  return only(next, (name) => JSON.stringify(next[name]) !== JSON.stringify(base[name]));
}
