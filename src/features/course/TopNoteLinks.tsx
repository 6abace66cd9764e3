import { router } from 'expo-router';
import type { ReactElement } from 'react';

import type { Unit } from '@/core/learner/course/types';
import { isTopNoteId } from '@/core/practice/topNote/isTopNoteId';
import { Panel, Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';

/** From a unit that asks top-note questions, to more answers and more questions. */
export function TopNoteLinks({ unit }: { unit: Unit }): ReactElement | null {
  const first = unit.stages.flatMap(({ shapeIds }) => shapeIds).find(isTopNoteId);
  if (!first) return null;
  return (
    <Panel title="Any chord, any note">
      <Row wrap>
        <Button grow icon="book" label="Look one up" onPress={() => router.push(`/top-note?id=${first}`)} />
        <Button grow label="Top-note drill" onPress={() => router.push('/top-note-drill')} />
      </Row>
    </Panel>
  );
}
