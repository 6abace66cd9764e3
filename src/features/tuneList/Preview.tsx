import { type ReactElement, useMemo } from 'react';

import { capitalised } from '@/core/basics/capitalised';
import type { Form } from '@/core/tunes/form/formOf';
import { sheetOf } from '@/core/tunes/form/sheet';
import type { PlayedBar } from '@/core/tunes/types';
import { Panel } from '@/ui/controls/Boxes';
import { Text } from '@/ui/controls/Text';
import { counted } from '@/ui/words/format';

import { PreviewSheet } from './PreviewSheet';

const MOST_PROBLEMS_SHOWN = 5;
const FOR_FILE = 'This is a link or a file. Press Import to read it.';
const HOW_TO_TYPE =
  'Write chords any usual way: Dm7, D-7, CΔ, Bø. Without bar lines, each chord is a bar. Use / for a beat, % for the same bar again, and |: :| for a repeat.';

const sentence = (words: string): string => `${capitalised(words)}.`;

/** Such as "A (8) · A (8) · B (8) · A (8)". */
function outlineOf(bars: readonly PlayedBar[]): string {
  const starts = bars.flatMap(({ section }, first) => (section ? { section, first } : []));
  return starts
    .map(({ section, first }, at) => `${section}\u00A0(${(starts[at + 1]?.first ?? bars.length) - first})`)
    .join(' · ');
}

/** The preview in a few words, for a phone whose keyboard hides the rest. */
export function Summary({ form: { bars, problems } }: { form: Form }): ReactElement {
  const parts = [
    bars.length > 0 && counted(bars.length, 'bar'),
    problems.length > 0 && counted(problems.length, 'problem'),
  ];
  return (
    <Text kind="small" color={problems.length > 0 ? 'wrong' : 'softInk'}>
      {parts.filter(Boolean).join(' · ')}
    </Text>
  );
}

export function Preview({ form, isFile }: { form: Form; isFile: boolean }): ReactElement {
  const { bars, problems, notes } = form;
  const sheet = useMemo(() => sheetOf(form, form.key, false), [form]);
  const outline = outlineOf(sheet.bars);
  return (
    <Panel grow title={bars.length > 0 ? `${counted(bars.length, 'bar')} as played` : 'Preview'}>
      {outline !== '' && (
        <Text color="softInk" numberOfLines={3}>
          {outline}
        </Text>
      )}
      {problems.slice(0, MOST_PROBLEMS_SHOWN).map((problem, index) => (
        <Text key={index} color="wrong">
          {sentence(problem)}
        </Text>
      ))}
      {problems.length > MOST_PROBLEMS_SHOWN && (
        <Text color="wrong">{`And ${problems.length - MOST_PROBLEMS_SHOWN} more.`}</Text>
      )}
      {notes.map((note) => (
        <Text key={note} kind="small" testID="reading-note">
          {sentence(note)}
        </Text>
      ))}
      {bars.length > 0 ? (
        <PreviewSheet form={form} />
      ) : (
        <Text color="softInk">{isFile ? FOR_FILE : HOW_TO_TYPE}</Text>
      )}
    </Panel>
  );
}
