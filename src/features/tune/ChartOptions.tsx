import type { ReactElement } from 'react';

import type { Settings } from '@/core/learner/settings';
import { useStore } from '@/state/stores/createStore';
import { changeSettings, user } from '@/state/stores/user';
import { LinkRow } from '@/ui/controls/LinkRow';
import { Toggle } from '@/ui/controls/Toggle';
import { Dialog } from '@/ui/overlays/Dialog';

const CHOICES = [
  {
    name: 'showNumerals',
    title: 'Roman numerals',
    brief: 'numerals',
    detail: 'Under each chord, in its local key.',
  },
  {
    name: 'showKeyAreas',
    title: 'Key areas',
    brief: 'keys',
    detail: 'Dotted where the tune leaves its own key.',
  },
  { name: 'showTwoFives', title: 'ii-V brackets', brief: 'ii-Vs', detail: 'Under each ii and its V.' },
  {
    name: 'writeOutRepeats',
    title: 'Write out repeats',
    brief: 'no repeats',
    detail: 'Every bar in the order played.',
  },
] as const satisfies readonly { name: keyof Settings; title: string; brief: string; detail: string }[];

/** The way to them from Options. */
export function ChartOptionsRow({ onPress }: { onPress: () => void }): ReactElement {
  const { settings } = useStore(user);
  const chosen = CHOICES.filter(({ name }) => settings[name]).map(({ brief }) => brief);
  return (
    <LinkRow
      title="Chart"
      value={chosen.length > 0 ? `With ${chosen.join(', ')}` : 'As written'}
      onPress={onPress}
    />
  );
}

export function ChartOptions({ onClose }: { onClose: () => void }): ReactElement {
  const { settings } = useStore(user);
  return (
    <Dialog title="Chart" hasCloseButton onClose={onClose}>
      {CHOICES.map(({ name, title, detail }) => (
        <Toggle
          key={name}
          {...{ title, detail }}
          isOn={settings[name]}
          onChange={(isOn) => changeSettings({ [name]: isOn })}
        />
      ))}
    </Dialog>
  );
}
