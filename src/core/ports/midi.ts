import type { NoteSource, Unsubscribe } from './notes';

/** What is stored to find a keyboard again, since its id can change. */
export interface RememberedDevice {
  readonly id: string;
  /** Two keyboards with one name are told apart by a number. */
  readonly name: string;
  /** A Bluetooth keyboard's, where the app has to link to it by itself. */
  readonly address?: string;
}

export interface MidiDevice extends RememberedDevice {
  /** Browsers do not say how a keyboard is attached. */
  readonly transport: 'usb' | 'ble' | 'unknown';
  /** Another app or a network session. */
  readonly isVirtual?: boolean;
}

type MidiProblem = 'unsupported' | 'noDeviceSupport' | 'missingModule' | 'denied';

export type MidiConnection =
  | { readonly status: 'off' | 'starting' | 'waiting' | MidiProblem }
  | { readonly status: 'connecting' | 'busy'; readonly device: MidiDevice }
  | { readonly status: 'connected'; readonly device: MidiDevice; readonly remember: RememberedDevice };

type BluetoothProblem = 'denied' | 'off' | 'locationOff' | 'unsupported' | 'failed';

export interface NearbyKeyboard {
  readonly address: string;
  readonly name: string;
}

export interface BluetoothSearch {
  readonly status: 'idle' | 'searching' | 'linking' | BluetoothProblem;
  readonly nearby: readonly NearbyKeyboard[];
}

export type MidiNews =
  | { readonly type: 'devices'; readonly list: readonly MidiDevice[] }
  | { readonly type: 'connection'; readonly connection: MidiConnection }
  | { readonly type: 'bluetooth'; readonly search: BluetoothSearch }
  | { readonly type: 'drumChannelHeard' };

export interface BluetoothPairing {
  /** May ask for permission. */
  search(): void;
  link(address: string): void;
  cancel(): void;
}

/** Listens to one keyboard at a time. No method throws: a failure arrives as news. */
export interface MidiInput extends NoteSource {
  onNews(listener: (news: MidiNews) => void): Unsubscribe;
  /** May ask for permission. Calling it again retries after a denial or a busy port. */
  start(remembered: RememberedDevice | undefined): void;
  stop(): void;
  choose(deviceId: string): void;
  setForeground(inForeground: boolean): void;
  /** Browsers leave pairing to the computer. */
  readonly bluetooth?: BluetoothPairing;
}

/** iOS has a pairing sheet of its own. On Android the app scans and links. */
export type BluetoothBackend = { prepare(mayAsk: boolean): Promise<'ready' | BluetoothProblem> } & (
  | { showPairing(): Promise<void> }
  | {
      scan(onSeen: (keyboard: NearbyKeyboard) => void, onFailure: () => void): Unsubscribe;
      link(address: string): Promise<void>;
    }
);

/** What a platform supplies: a list of ports, and their bytes. */
export interface MidiBackend {
  /** Calls `onPorts` at once and whenever the list may have changed. A later call takes its place. */
  watch(onPorts: (ports: readonly MidiDevice[]) => void): Promise<'ready' | MidiProblem>;
  /** Rejects if the port is busy. Gives the way to close it. `sentAt` is on the monotonic clock. */
  open(id: string, onBytes: (bytes: ArrayLike<number>, sentAt?: number) => void): Promise<Unsubscribe>;
  readonly bluetooth?: BluetoothBackend;
}
