import type { ReactElement } from 'react';

import type { Tune } from '@/core/tunes/tune';
import { useStore } from '@/state/stores/createStore';
import { importing } from '@/state/stores/importTunes';
import { Meter } from '@/ui/controls/Meter';
import { Text } from '@/ui/controls/Text';
import { counted } from '@/ui/words/format';

const MOST_PROBLEMS_SHOWN = 200;
const MOST_NOTES_SHOWN = 3;

export function ImportProgress(): ReactElement {
  const { progress = 0 } = useStore(importing);
  return (
    <>
      <Meter label="Share read" value={Math.round(100 * progress)} max={100} />
      <Text kind="small">Reading…</Text>
    </>
  );
}

export function AlreadyHere({ count }: { count: number }): ReactElement | null {
  if (count === 0) return null;
  return <Text>{`${counted(count, 'tune')} ${count === 1 ? 'was' : 'were'} already here.`}</Text>;
}

/** Such as "2 tunes and 1 melody". Empty if there is neither. */
export function tunesAndMelodies(tunes: number, melodies: number, tune = 'tune'): string {
  const parts = [
    tunes > 0 && counted(tunes, tune),
    melodies > 0 && `${melodies} ${melodies === 1 ? 'melody' : 'melodies'}`,
  ];
  return parts.filter(Boolean).join(' and ');
}

export function MelodiesGained({ tunes }: { tunes: readonly Tune[] }): ReactElement | null {
  const [first] = tunes;
  if (!first) return null;
  const words =
    tunes.length === 1
      ? `${first.title} was here without its melody.`
      : `${counted(tunes.length, 'tune')} were here without their melodies.`;
  return <Text>{`${words} Your chords and your progress stay as they are.`}</Text>;
}

export function ImportNotes({ notes }: { notes: readonly string[] }): ReactElement {
  return (
    <>
      {notes.slice(0, MOST_NOTES_SHOWN).map((note, index) => (
        <Text key={index} kind="small" testID="reading-note">
          {note}
        </Text>
      ))}
      {notes.length > MOST_NOTES_SHOWN && (
        <Text kind="small">{`And ${counted(notes.length - MOST_NOTES_SHOWN, 'more note')}.`}</Text>
      )}
    </>
  );
}

export function ImportProblems({ problems }: { problems: readonly string[] }): ReactElement | null {
  if (problems.length === 0) return null;
  return (
    <>
      <Text color="wrong" selectable testID="import-problems">
        {problems.slice(0, MOST_PROBLEMS_SHOWN).join('\n\n')}
      </Text>
      {problems.length > MOST_PROBLEMS_SHOWN && (
        <Text kind="small">{`And ${problems.length - MOST_PROBLEMS_SHOWN} more. A chord that was not read shows as a question mark.`}</Text>
      )}
    </>
  );
}
