import type { ReactElement } from 'react';

import { goBack } from '@/state/actions/navigation';
import { Columns, Panel, Screen } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';

import site from '../../../site.json';

const POLICY = {
  'Nothing is collected':
    'Jazz Piano Practice has no account, advertising, analytics or tracking. It sends nothing about you or your playing to anyone.',
  'Your practice stays on this device':
    'So do your tunes, presets, settings and the error log. They leave only when you export or share them, or as part of your device’s own backup. To erase them, delete the app, or clear this site’s data in your browser.',
  'The microphone':
    'If you choose it, it listens while you practise or set it up, and the chord is worked out on this device. Sound is never stored or sent. The app keeps only your piano’s pitch and the tone of its keys, on this device.',
  'MIDI and Bluetooth':
    'They are used only to find your keyboard and hear its notes. Android 11 and earlier ask for Location before any Bluetooth search. The app never reads your location.',
  'On the web':
    'The app sets no cookies. As with any site, its host can see your IP address and the link that you opened.',
};

const PANELS = Object.entries(POLICY).map(([title, words]) => (
  <Panel key={title} title={title}>
    <Text>{words}</Text>
  </Panel>
));
const IN_FIRST_COLUMN = 2;

export function PrivacyScreen(): ReactElement {
  return (
    <Screen title="Privacy policy" onBack={() => goBack('/settings')}>
      <Columns first={PANELS.slice(0, IN_FIRST_COLUMN)} second={PANELS.slice(IN_FIRST_COLUMN)} />
      {site.contact !== '' && <Text selectable>{`Questions: ${site.contact}`}</Text>}
    </Screen>
  );
}
