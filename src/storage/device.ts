import type { KnownPiano } from '@/core/input/hearing/knownPiano';
import type { DeviceSettings } from '@/core/learner/settings';
import type { DeviceStorage } from '@/core/ports/storage';
import { openTwoCopies } from './twoCopies';

/** What went missing from the archive. */
export interface Loss {
  readonly answers: boolean;
  readonly tunes: boolean;
}

/** What is true of this device and not of the pianist. None of it goes into a backup. */
export interface DeviceFacts extends Partial<DeviceSettings> {
  /** Noted with the device's first entry. */
  readonly id?: string;
  /** The mark of the format 1 or 2 records that are already in the log. */
  readonly migrated?: string;
  /** When this version first found such records. */
  readonly upgradedAt?: number;
  /** Kept until the pianist has been told. */
  readonly loss?: Loss | null;
  /** How the pianist's piano sounds to this device's microphone. */
  readonly knownPiano?: KnownPiano;
}

export interface Device {
  readonly id: string;
  facts(): DeviceFacts;
  wasErased(): boolean;
  /** Takes in what another tab has written. */
  reread(): void;
  note(facts: DeviceFacts): void;
  /** Throws if the device refuses. What was not written waits for the next call. */
  save(): void;
}

/** Each fact has a key of its own, so that two tabs overwrite nothing but the same fact. */
export function openDevice(storage: DeviceStorage, newId: () => string): Device {
  const store = openTwoCopies(storage, 'device');
  const unsaved = new Map<string, unknown>();

  function read(): DeviceFacts {
    const look = store.inspect();
    const stored = look.keys.map((name) => [name, look.read(name, (value) => value)]);
    return Object.fromEntries([...stored.filter(([, value]) => value !== undefined), ...unsaved]);
  }

  let facts = read();
  const id = facts.id ?? newId();
  return {
    id,
    facts: () => facts,
    wasErased: () => facts.id !== undefined && read().id === undefined,
    reread() {
      facts = read();
    },
    note(news) {
      facts = { ...facts, ...news };
      for (const [name, value] of Object.entries(news)) unsaved.set(name, value);
    },
    save() {
      for (const [name, value] of unsaved) {
        store.write(name, value);
        unsaved.delete(name);
      }
    },
  };
}
