import { type ReactElement, useState } from 'react';

import { tunesIn } from '@/core/learner/log/library';
import type { Arrival, Receipt } from '@/core/learner/setLists/receiving';
import { sharedTitles } from '@/core/tunes/collection';
import type { Shared } from '@/core/tunes/sharing/types';
import {
  acceptShared,
  differsFromSent,
  hasOwnRendition,
  playAsSent,
  receiptOf,
} from '@/state/actions/acceptShared';
import { ownRendition } from '@/state/actions/shareTunes';
import { namesakeNote } from '@/state/stores/importTunes';
import { notify } from '@/state/stores/notice';
import { tunes } from '@/state/stores/tunes';
import { Columns, Panel } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { ListRow } from '@/ui/controls/ListRow';
import { Text } from '@/ui/controls/Text';
import { counted } from '@/ui/words/format';

import { ImportNotes, ImportProblems } from './ImportParts';
import { TunePreview } from './TunePreview';
import { renditionLine, renditionWords } from './rows/renditionWords';

interface Props {
  readonly shared: Shared;
  readonly problems: readonly string[];
  readonly onAccepted: (receipt: Receipt) => void;
  readonly onDeclined: () => void;
}

const keepsOwn = ({ tune, asSent }: Arrival): boolean =>
  hasOwnRendition(tune) && differsFromSent(tune, asSent);

function detailOf(arrival: Arrival): string {
  const { tune, asSent, addsMelody } = arrival;
  const sent = renditionLine(renditionWords(tune, asSent));
  const own = keepsOwn(arrival) && renditionLine(renditionWords(tune, ownRendition(tune)));
  return [
    tune.composer,
    sent && `Sent as ${sent}`,
    own && `You keep your own: ${own}`,
    addsMelody && 'Adds the melody to your copy',
  ]
    .filter(Boolean)
    .join('\n');
}

function outlineOf({ arrivals, list }: Receipt, fresh: number): string {
  if (!list) return fresh > 0 ? 'A tune that is new to you.' : 'You already have this tune.';
  if (!list.isNew && fresh === 0) return 'You already have this set list.';
  const had = arrivals.length - fresh;
  const reused = fresh === 0 ? 'You have them all already.' : `You already have ${had} of them.`;
  return `A set list of ${counted(arrivals.length, 'tune')}. ${had > 0 ? reused : ''}`.trim();
}

/** What another pianist sent. Nothing is added until this one says so. */
export function SharedPreview({ shared, problems, onAccepted, onDeclined }: Props): ReactElement {
  const [receipt] = useState(() => receiptOf(shared));
  const { arrivals, list } = receipt;
  const fresh = arrivals.filter(({ isNew }) => isNew).map(({ tune }) => tune);
  const [namesakes] = useState(() => sharedTitles(tunesIn(tunes.now.library), fresh));
  const [isAdding, setIsAdding] = useState(false);
  const lone = list ? undefined : arrivals[0];

  async function accept(asSent?: Arrival): Promise<void> {
    setIsAdding(true);
    const outcome = await acceptShared(shared);
    if ('problem' in outcome) {
      notify({ kind: 'error', words: `Nothing was added. ${outcome.problem}` });
      return setIsAdding(false);
    }
    if (asSent) playAsSent(asSent.tune, asSent.asSent);
    onAccepted(outcome);
  }

  const verb = fresh.length > 0 || list?.isNew ? 'Add' : 'Open';
  const action = lone?.addsMelody ? 'Add the melody' : `${verb} ${list ? 'set list' : 'tune'}`;
  const decision = (
    <Panel title={list?.name ?? lone?.tune.title}>
      <Text>{outlineOf(receipt, fresh.length)}</Text>
      {lone && <Text color="softInk">{detailOf(lone)}</Text>}
      <ImportNotes notes={namesakes.map(namesakeNote)} />
      <Button kind="primary" label={action} disabled={isAdding} onPress={() => void accept()} />
      {lone && keepsOwn(lone) && (
        <Button label="Play it as sent" disabled={isAdding} onPress={() => void accept(lone)} />
      )}
      <Button label="Cancel" disabled={isAdding} onPress={onDeclined} />
    </Panel>
  );
  const contents = (
    <Panel>
      {lone ? (
        <TunePreview tune={lone.tune} />
      ) : (
        arrivals.map((arrival, place) => (
          <ListRow
            key={arrival.tune.id}
            title={`${place + 1}. ${arrival.tune.title}`}
            detail={detailOf(arrival)}
          />
        ))
      )}
      <ImportProblems problems={problems} />
    </Panel>
  );
  return <Columns first={decision} second={contents} />;
}
