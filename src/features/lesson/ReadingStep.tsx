import { type ReactElement, useMemo, useState } from 'react';

import { chordsReadOf, readingOf } from '@/core/learner/course/activities';
import { rhythmTaughtBy } from '@/core/learner/course/examples';
import { stageById } from '@/core/learner/course/units';
import type { Lesson } from '@/core/learner/today/machine/types';
import { demonstrate } from '@/state/actions/cardSound';
import { playOrOfferSound } from '@/state/actions/sound';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';
import { RhythmSpecimen } from '@/ui/rhythm/RhythmSpecimen';
import { type Layout, useLayout } from '@/ui/theme/tokens';

import { Answers } from './Answers';
import { Desk } from './Desk';
import { Example } from './Example';
import { chordSpeltIn } from './lessonWords';
import { Page, Prose } from './Page';

const MOST_EXAMPLES = 4;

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
  const { title, paragraphs } = useMemo(() => readingOf(stageId), [stageId]);
  const [first, setFirst] = useState(0);
  const layout = useLayout();
  const page = pageFrom(paragraphs.slice(first), layout);
  const next = first + page.length;
  const turnPage = next < paragraphs.length ? () => setFirst(next) : onContinue;
  const examples = useMemo(() => chordsReadOf(stageId, reach).slice(0, MOST_EXAMPLES), [stageId, reach]);
  const stage = stageById(stageId);
  const rhythm = stage && rhythmTaughtBy(stage);
  const onKeys = rhythm ? undefined : chordSpeltIn(page, examples);
  const buttons = (
    <>
      {onKeys && (
        <Button icon="listen" label="Listen" onPress={() => playOrOfferSound(() => demonstrate(examples))} />
      )}
      <Answers usual={{ label: 'Continue', testID: 'continue', onPress: turnPage }} />
    </>
  );
  return (
    <Desk lesson={lesson} buttons={buttons}>
      <Page title={title} picture={onKeys && <Example chords={examples} onKeys={onKeys} />}>
        {page.map((paragraph) => (
          <Prose key={paragraph}>{paragraph}</Prose>
        ))}
        {rhythm && <RhythmSpecimen rhythm={rhythm} space={layout.isTablet ? 14 : 7} />}
      </Page>
    </Desk>
  );
}
