import { router } from 'expo-router';
import { type ReactElement, useMemo } from 'react';

import { TOP_NOTE_DRILLS, type TopNoteDrill } from '@/core/learner/drills/topNoteDrills';
import { drillToTake, standingIn } from '@/core/learner/drills/topNotes';
import { goBack } from '@/state/actions/navigation';
import { showSession } from '@/state/actions/startSession';
import { startTopNoteDrill } from '@/state/actions/topNoteDrill';
import { useInView } from '@/state/hooks/useInView';
import { user } from '@/state/stores/user';
import { Columns, Panel, Row, Screen } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { Meter } from '@/ui/controls/Meter';
import { Text } from '@/ui/controls/Text';

const WORDS: Readonly<Record<TopNoteDrill, readonly [title: string, about: string]>> = {
  chordTones: ['Chord tones', 'The root, 3rd, 5th or 7th is the melody, as in F7 with A on top.'],
  tensions: ['Tensions', 'The 9th, 11th or 13th is the melody, as in F7 with D on top.'],
  alterations: ['Alterations', 'A ♭9, ♯9, ♯11 or ♭13 is the melody, as in F7 with G♭ on top.'],
  lines: ['ii-V-I under a line', 'Three chords in a row, under a melody that moves by step.'],
};

export function TopNoteDrillScreen(): ReactElement {
  const { schedule } = useInView(user, 'history');
  const next = useMemo(() => drillToTake(schedule), [schedule]);
  const panels = TOP_NOTE_DRILLS.map((drill) => {
    const [title, about] = WORDS[drill];
    const { known, total } = standingIn(drill, schedule);
    return (
      <Panel key={drill} grow title={title}>
        <Text>{about}</Text>
        <Meter label={`${title} found`} value={known} max={total} />
        <Row spread wrap>
          <Text kind="small">{`${known} of ${total} found unaided`}</Text>
          <Button
            kind={drill === next ? 'primary' : 'plain'}
            icon="play"
            label="Start"
            spoken={`Start: ${title}`}
            onPress={() => showSession(startTopNoteDrill(drill))}
          />
        </Row>
      </Panel>
    );
  });
  return (
    <Screen title="Top-note drill" onBack={() => goBack('/')}>
      <Text>
        You get a chord and its melody note. Play any good voicing with that note on top, in one hand or two.
      </Text>
      <Columns first={panels[0]} second={panels[1]} />
      <Columns first={panels[2]} second={panels[3]} />
      <Button icon="book" label="Look up a top note" onPress={() => router.push('/top-note')} />
    </Screen>
  );
}
