import { type ReactElement, useEffect, useState } from 'react';
import { Pressable, StyleSheet } from 'react-native';

import type { Example } from '@/core/learner/course/examples';
import { spokenSymbol } from '@/core/music/engraving/symbol';
import { voicingBar } from '@/core/music/engraving/voicingBar';
import { ascending } from '@/core/music/theory/notes';
import type { Subject } from '@/core/practice/subject';
import { demonstrate } from '@/state/actions/cardSound';
import { playOrOfferSound, prepareSound } from '@/state/actions/sound';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { ShapeOnKeys } from '@/ui/card/ShapeOnKeys';
import { Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { pressedBySpace } from '@/ui/controls/Choice';
import { KeyChoice } from '@/ui/controls/KeyChoice';
import { OneOf } from '@/ui/controls/OneOf';
import { Text } from '@/ui/controls/Text';
import { ChordSymbol } from '@/ui/notation/ChordSymbol';
import { GrandStaff } from '@/ui/notation/GrandStaff';
import { RADIUS, SPACE, TARGET, useLayout } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';

/** More bars than this would be too small to read, so the staff shows one ii-V-I at a time. */
const MOST_BARS = 4;
const BARS_A_LINE = 3;

const hear = (chords: readonly Subject[]): void => playOrOfferSound(() => demonstrate(chords));

/** A unit's shapes and progressions, on the staff and the keys, in any key. */
export function Examples({ examples }: { examples: readonly Example[] }): ReactElement | null {
  const [chosenName, setChosenName] = useState<string>();
  const example = examples.find(({ name }) => name === chosenName) ?? examples[0];
  useEffect(prepareSound, []);
  if (!example) return null;
  const names = Object.fromEntries(examples.map(({ name }) => [name, name]));
  return (
    <Panel title={examples.length > 1 ? 'The shapes' : example.name}>
      {examples.length > 1 && (
        <OneOf isBare title="Shape" names={names} chosen={example.name} onChange={setChosenName} />
      )}
      <Shown key={example.name} example={example} />
    </Panel>
  );
}

function Shown({ example }: { example: Example }): ReactElement | null {
  const { isTablet } = useLayout();
  const { reach } = useStore(user).settings;
  const [key, setKey] = useState(example.firstKey ?? 0);
  const [place, setPlace] = useState(0);
  const chords = example.chordsIn(key, reach);
  const chord = chords[place];
  if (!chord) return null;
  const isAlone = chords.length === 1;
  const lineStart = place - (place % BARS_A_LINE);
  const inView = chords.length > MOST_BARS ? chords.slice(lineStart, lineStart + BARS_A_LINE) : chords;
  const bars = inView.map((each) => voicingBar(each, '', each === chord && !isAlone ? each.notes : []));
  const staff = { height: isTablet ? 240 : 175 };
  return (
    <>
      {isAlone ? (
        <Row>
          <ChordSymbol symbol={chord.name.symbol} style={styles.lone} />
          <GrandStaff bars={bars} style={[staff, styles.half]} />
        </Row>
      ) : (
        <>
          <ChordChoice chords={chords} chosen={place} onChange={setPlace} />
          <GrandStaff bars={bars} style={staff} />
        </>
      )}
      <Text kind="strong" centred>
        {chord.name.shape}
      </Text>
      <ShapeOnKeys voicing={chord} reach={reach} among={ascending(chords.flatMap(({ notes }) => notes))} />
      <Button icon="listen" label="Listen" onPress={() => hear(chords)} />
      {example.firstKey !== undefined && <KeyChoice chosen={key} onChange={setKey} />}
    </>
  );
}

interface ChoiceProps {
  readonly chords: readonly Subject[];
  readonly chosen: number;
  readonly onChange: (place: number) => void;
}

function ChordChoice({ chords, chosen, onChange }: ChoiceProps): ReactElement {
  const { brass, brassWash, rule } = usePalette();
  return (
    <Row wrap role="radiogroup" aria-label="Chord" style={styles.chords}>
      {chords.map((chord, place) => {
        const pick = (): void => {
          onChange(place);
          demonstrate([chord]);
        };
        const look =
          place === chosen
            ? { borderColor: brass, backgroundColor: brassWash, borderWidth: 2 }
            : { borderColor: rule };
        const flexBasis = chords.length > MOST_BARS ? '30%' : '20%';
        return (
          <Pressable
            key={place}
            {...pressedBySpace(pick)}
            role="radio"
            aria-label={spokenSymbol(chord.name.symbol)}
            aria-checked={place === chosen}
            onPress={pick}
            style={({ pressed }) => [styles.chord, look, { flexBasis, opacity: pressed ? 0.6 : 1 }]}
          >
            <ChordSymbol symbol={chord.name.symbol} style={styles.symbol} />
          </Pressable>
        );
      })}
    </Row>
  );
}

const styles = StyleSheet.create({
  lone: { flex: 1, height: 80 },
  half: { flex: 1 },
  chords: { gap: SPACE.xs },
  chord: {
    flexGrow: 1,
    height: TARGET + SPACE.s,
    justifyContent: 'center',
    paddingHorizontal: SPACE.xs,
    borderWidth: 1,
    borderRadius: RADIUS.control,
  },
  symbol: { height: 34 },
});
