import type { ReactElement } from 'react';

import { voicingBar } from '@/core/music/engraving/voicingBar';
import { ascending } from '@/core/music/theory/notes';
import type { Subject } from '@/core/practice/subject';
import { phraseOf } from '@/state/actions/cardSound';
import { playOrOfferSound, playPhrase } from '@/state/actions/sound';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { ShapeOnKeys } from '@/ui/card/ShapeOnKeys';
import { Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { OneOf } from '@/ui/controls/OneOf';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { useLayout } from '@/ui/theme/tokens';

interface Props {
  readonly answers: readonly Subject[];
  readonly chosen: number;
  readonly onChange: (place: number) => void;
}

/** Several voicings to choose among, and the chosen one on the staff and the keys. */
export function Answers({ answers, chosen, onChange }: Props): ReactElement | null {
  const { isTablet } = useLayout();
  const { reach } = useStore(user).settings;
  const voicing = answers[chosen];
  if (!voicing) return null;
  const names = Object.fromEntries(answers.map(({ name }, place) => [place, name.shape]));
  const hear = (isArpeggio: boolean): void =>
    playOrOfferSound(() => playPhrase(phraseOf(voicing, isArpeggio)));
  const choose = (place: string): void => {
    onChange(Number(place));
    playPhrase(phraseOf(answers[Number(place)] ?? voicing));
  };
  return (
    <Panel title={voicing.name.shape}>
      <Row style={{ height: isTablet ? 280 : 170 }}>
        <ChordSymbol symbol={voicing.name.symbol} style={{ flex: 1, height: isTablet ? 120 : 60 }} />
        <GrandStaff
          bars={[voicingBar(voicing, '', voicing.notes.slice(-1))]}
          style={{ flex: 1, height: '100%' }}
        />
      </Row>
      <ShapeOnKeys voicing={voicing} reach={reach} among={ascending(answers.flatMap(({ notes }) => notes))} />
      <OneOf isBare title="Voicing" names={names} chosen={String(chosen)} onChange={choose} />
      <Row wrap>
        <Button grow icon="listen" label="Listen" onPress={() => hear(false)} />
        <Button grow label="Arpeggio" onPress={() => hear(true)} />
      </Row>
    </Panel>
  );
}
