import { type ReactElement, useMemo, useState } from 'react';

import { readingOf } from '@/core/learner/course/activities';
import type { Lesson } from '@/core/learner/today/machine/types';
import { voicingBar } from '@/core/music/engraving/voicingBar';
import { type Subject, subjectOf } from '@/core/practice/subject';
import { demonstrate } from '@/state/actions/cardSound';
import { playOrOfferSound } from '@/state/actions/sound';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { Measured } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { useSymbolWriter } from '@/ui/notation/symbolStyle';
import { type Layout, useLayout } from '@/ui/theme/tokens';

import { Answers } from './Answers';
import { Desk } from './Desk';
import { Page, Prose } from './Page';

const MOST_EXAMPLES = 4;
/** In less height than this the staff would be a smudge, and the words need the room. */
const LEAST_STAFF_HEIGHT = 110;

/** As many paragraphs as leave room for the example, and at least one. */
function pageFrom(paragraphs: readonly string[], { isTablet, height }: Layout): readonly string[] {
  const mostLetters = isTablet ? 720 : height > 700 ? 420 : 260;
  return paragraphs.filter((_, at) => at === 0 || paragraphs.slice(0, at + 1).join('').length <= mostLetters);
}

interface Props {
  readonly lesson: Lesson;
  readonly stageId: string;
  readonly onContinue: () => void;
}

export function ReadingStep({ lesson, stageId, onContinue }: Props): ReactElement {
  const { reach } = useStore(user).settings;
  const { title, paragraphs, subjectIds } = useMemo(() => readingOf(stageId), [stageId]);
  const [first, setFirst] = useState(0);
  const page = pageFrom(paragraphs.slice(first), useLayout());
  const next = first + page.length;
  const turnPage = next < paragraphs.length ? () => setFirst(next) : onContinue;
  const examples = useMemo(
    () => subjectIds.slice(0, MOST_EXAMPLES).map((id) => subjectOf(id, reach)),
    [subjectIds, reach],
  );
  const hasExample = examples.length > 0;
  const buttons = (
    <>
      {hasExample && (
        <Button icon="listen" label="Listen" onPress={() => playOrOfferSound(() => demonstrate(examples))} />
      )}
      <Answers usual={{ label: 'Continue', testID: 'continue', onPress: turnPage }} />
    </>
  );
  return (
    <Desk lesson={lesson} buttons={buttons}>
      <Page title={title} picture={hasExample ? <Example chords={examples} /> : undefined}>
        {page.map((paragraph) => (
          <Prose key={paragraph}>{paragraph}</Prose>
        ))}
      </Page>
    </Desk>
  );
}

function Example({ chords }: { chords: readonly Subject[] }): ReactElement {
  const write = useSymbolWriter();
  const bars = chords.map((chord) => voicingBar(chord, write(chord.name.symbol)));
  return (
    <Measured style={{ flex: 1 }}>
      {(_, height) => height >= LEAST_STAFF_HEIGHT && <GrandStaff bars={bars} style={{ flex: 1 }} />}
    </Measured>
  );
}
