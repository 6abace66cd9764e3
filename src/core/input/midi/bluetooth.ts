import type { BluetoothBackend, BluetoothPairing, BluetoothSearch, NearbyKeyboard } from '@/core/ports/midi';
import type { Unsubscribe } from '@/core/ports/notes';

export const NOT_SEARCHING: BluetoothSearch = { status: 'idle', nearby: [] };

interface Bluetooth extends BluetoothPairing {
  /** Whether a keyboard that turns up now is the one that the pianist is pairing. */
  isPairing(): boolean;
  /** Links to this keyboard as soon as it is in range, without asking for anything. */
  lookOutFor(address: string | undefined): void;
  setForeground(inForeground: boolean): void;
}

export function createBluetooth(
  backend: BluetoothBackend,
  onSearch: (search: BluetoothSearch) => void,
): Bluetooth {
  let search = NOT_SEARCHING;
  let awaited: string | undefined;
  let inForeground = true;
  let isLinking = false;
  let scan: { stop?: Unsubscribe } | undefined;

  function become(status: BluetoothSearch['status'], nearby = search.nearby): void {
    search = { status, nearby };
    onSearch(search);
    updateScan();
  }

  function updateScan(): void {
    if (!('scan' in backend)) return;
    const isWanted = inForeground && !isLinking && (search.status === 'searching' || awaited !== undefined);
    if (!isWanted) {
      endScan();
    } else if (!scan) {
      const started: { stop?: Unsubscribe } = {};
      scan = started;
      void backend.prepare(false).then((state) => {
        if (scan !== started) return;
        if (state === 'ready') started.stop = backend.scan(see, fail);
        else scan = undefined;
      });
    }
  }

  function endScan(): void {
    scan?.stop?.();
    scan = undefined;
  }

  function fail(): void {
    endScan();
    if (search.status === 'searching') become('failed');
  }

  function see(keyboard: NearbyKeyboard): void {
    if (keyboard.address === awaited) return void link(keyboard.address);
    if (search.status !== 'searching' || search.nearby.some(({ address }) => address === keyboard.address))
      return;
    become('searching', [...search.nearby, keyboard]);
  }

  async function link(address: string): Promise<void> {
    if (isLinking || !('link' in backend)) return;
    isLinking = true;
    updateScan();
    const isLinked = await backend.link(address).then(
      () => true,
      () => false,
    );
    isLinking = false;
    if (!isLinked && search.status === 'linking') become('failed');
    else updateScan();
  }

  async function startSearch(): Promise<void> {
    const state = await backend.prepare(true);
    // One that began before Bluetooth was switched off and on is dead.
    endScan();
    become(state === 'ready' ? 'searching' : state, []);
    if (state !== 'ready' || !('showPairing' in backend)) return;
    await backend.showPairing();
    become('idle');
  }

  return {
    search: () => void startSearch().catch(() => become('failed')),
    link(address) {
      become('linking');
      void link(address);
    },
    cancel: () => become('idle', []),
    isPairing: () => search.status === 'searching' || search.status === 'linking',
    lookOutFor(address) {
      awaited = address;
      updateScan();
    },
    setForeground(next) {
      inForeground = next;
      updateScan();
    },
  };
}
