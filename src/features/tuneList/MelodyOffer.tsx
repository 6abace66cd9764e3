import { type ReactElement, useMemo } from 'react';

import { tunesIn } from '@/core/learner/log/library';
import { awaitsMelody } from '@/core/tunes/melody/ofTune';
import { scoreOf } from '@/core/tunes/tune';
import { readStoredScores } from '@/state/actions/readStoredScores';
import { useStore } from '@/state/stores/createStore';
import { tunes } from '@/state/stores/tunes';
import { Panel } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Text } from '@/ui/controls/Text';
import { counted } from '@/ui/words/format';

/** Lead sheets that were imported for their chords alone were kept whole, so no file need be found again. */
export function MelodyOffer(): ReactElement | null {
  const { library } = useStore(tunes);
  const waiting = useMemo(
    () => tunesIn(library).filter((tune) => scoreOf(tune) && awaitsMelody(tune)),
    [library],
  );
  if (waiting.length === 0) return null;
  const isOne = waiting.length === 1;
  return (
    <Panel>
      <Text>{`${counted(waiting.length, 'lead sheet')} came in with only ${isOne ? 'its' : 'their'} chords.`}</Text>
      <Button
        label={isOne ? 'Add its melody' : 'Add their melodies'}
        onPress={() => void readStoredScores(waiting)}
      />
    </Panel>
  );
}
