import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { replayTutorial } from '@/state/actions/startSession';
import { platform } from '@/state/platform';
import { Panel } from '@/ui/controls/Boxes';
import { LinkRow } from '@/ui/controls/LinkRow';
import { ListRow } from '@/ui/controls/ListRow';
import { Text } from '@/ui/controls/Text';
import { Dialog } from '@/ui/overlays/Dialog';

const CREDITS = {
  'Salamander Grand Piano': 'Alexander Holm. CC BY 3.0. Trimmed and mixed to mono.',
  'Microphone model':
    'Trained on Salamander, Fluid, Akai’s Splendid Grand Piano (public domain), uprights by Versilian Studios and Ivy Audio (CC0), and Bengt Nilsson’s Headroom Piano (CC BY 4.0).',
  'Fluid (R3) SoundFont': 'Bass, drums and vibes. Frank Wen. MIT licence.',
  'MuseJazz Text': 'Chord symbols. Torsten Hämmerle and Abraham Lee. SIL Open Font License 1.1.',
  Petaluma: 'Notation. Steinberg Media Technologies. SIL Open Font License 1.1.',
  VexFlow: 'Engraving of melodies. Mohit Muthanna Cheppudira and the VexFlow contributors. MIT licence.',
  Figtree: 'Text. The Figtree Project Authors. SIL Open Font License 1.1.',
};

export function AboutPanel(): ReactElement {
  const [showsCredits, setShowsCredits] = useState(false);
  return (
    <Panel title="About">
      <View>
        <LinkRow title="Replay tutorial" onPress={replayTutorial} />
        <LinkRow title="Privacy policy" onPress={() => router.push('/privacy')} />
        <LinkRow title="Credits" onPress={() => setShowsCredits(true)} />
      </View>
      <Text kind="small">
        {`Jazz Piano Practice ${platform().appVersion}. Chord symbols are set in MuseJazz Text, under the SIL Open Font License 1.1.`}
      </Text>
      {showsCredits && (
        <Dialog hasCloseButton title="Credits" onClose={() => setShowsCredits(false)}>
          {Object.entries(CREDITS).map(([title, detail]) => (
            <ListRow key={title} title={title} detail={detail} />
          ))}
        </Dialog>
      )}
    </Panel>
  );
}
