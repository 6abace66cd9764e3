import type { ReactElement } from 'react';

import { chromaOf } from '@/core/music/theory/chordSymbol';
import type { CommonQuality } from '@/core/music/theory/commonQualities';
import { movedTo, questionOn, type TopNoteQuestion } from '@/core/practice/topNote/question';
import { topNoteOf } from '@/core/practice/topNote/setting';
import { KeyChoice } from '@/ui/controls/KeyChoice';
import { OneOf } from '@/ui/controls/OneOf';
import { Text } from '@/ui/controls/Text';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { Dialog } from '@/ui/overlays/Dialog';

/** Any other can be typed into the Library's search. */
const QUALITIES: readonly CommonQuality[] = ['7', 'm7', 'maj7', '6', 'm6', 'm7b5', 'dim7', '7sus4', '7b9'];

interface Props {
  readonly question: TopNoteQuestion;
  readonly onChange: (question: TopNoteQuestion) => void;
  readonly onClose: () => void;
}

export function QuestionDialog({ question, onChange, onClose }: Props): ReactElement {
  const { chord, top } = question;
  const write = useSymbolWriter();
  const root = chromaOf(chord.root);
  const chords = QUALITIES.map((quality) => questionOn(root, quality, '1').chord);
  const names = Object.fromEntries(chords.map(({ symbol }) => [symbol, write(symbol)]));
  const chooseChord = (symbol: string): void =>
    onChange({ top, chord: chords.find((each) => each.symbol === symbol) ?? chord });
  return (
    <Dialog title="Chord and top note" hasCloseButton onClose={onClose}>
      <Text kind="strong">Root</Text>
      <KeyChoice
        label="Root"
        chosen={root}
        onChange={(key) => onChange({ ...movedTo(question, key), top })}
      />
      <OneOf title="Chord" names={names} chosen={chord.symbol} onChange={chooseChord} />
      <Text kind="strong">On top</Text>
      <KeyChoice
        label="On top"
        nameAt={(key) => topNoteOf({ chord, top: key }).name}
        chosen={top}
        onChange={(key) => onChange({ chord, top: key })}
      />
    </Dialog>
  );
}
