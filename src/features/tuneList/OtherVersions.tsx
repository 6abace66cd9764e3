import type { ReactElement } from 'react';

import { type KeptTune, otherVersions } from '@/core/learner/log/library';
import { hasStoredMelody } from '@/core/tunes/melody/ofTune';
import { textOf, type Tune } from '@/core/tunes/tune';
import { carryLearning } from '@/state/actions/carryLearning';
import { bringBackVersion } from '@/state/stores/tunes';
import { Panel } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { ListRow } from '@/ui/controls/ListRow';
import { Text } from '@/ui/controls/Text';
import { dateAndTime } from '@/ui/words/format';

const LONGEST_GLIMPSE = 60;

/** The first line that the current version lacks, so that two versions can be told apart. */
function glimpse(tune: Tune, current: string): string {
  const known = new Set([tune.title, ...current.split('\n')]);
  const line = textOf(tune)
    .split('\n')
    .find((each) => !known.has(each));
  return line ? ` · ${line.slice(0, LONGEST_GLIMPSE)}` : '';
}

function melodyNote(tune: Tune, current: Tune): string {
  if (hasStoredMelody(tune) === hasStoredMelody(current)) return '';
  return hasStoredMelody(tune) ? ' · With melody' : ' · No melody';
}

export function OtherVersions({
  kept,
  isTyping,
}: {
  kept: KeptTune;
  isTyping: boolean;
}): ReactElement | null {
  const versions = otherVersions(kept);
  if (versions.length === 0) return null;
  const current = textOf(kept.current.tune);
  const bringBack = async (tune: Tune): Promise<void> => {
    await bringBackVersion(tune);
    carryLearning(kept.current.tune, tune.id);
  };
  return (
    <Panel title="Other versions">
      <Text color="softInk">
        {isTyping ? 'Save what you typed first.' : 'The one that you replace is kept here in its turn.'}
      </Text>
      {versions.map(({ tune, at }, index) => (
        <ListRow
          key={index}
          title={tune.title}
          detail={dateAndTime(at) + melodyNote(tune, kept.current.tune) + glimpse(tune, current)}
        >
          <Button label="Bring back" disabled={isTyping} onPress={() => void bringBack(tune)} />
        </ListRow>
      ))}
    </Panel>
  );
}
