import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import type { Lesson } from '@/core/learner/today/machine/types';
import { Row } from '@/ui/controls/Boxes';
import { Stage } from '@/ui/controls/Stage';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { LessonBar } from './LessonBar';

interface Props {
  readonly lesson: Lesson;
  readonly buttons: ReactNode;
  /** Only for a step that waits for notes. */
  readonly keys?: ReactNode;
  readonly children: ReactNode;
}

/** What every step stands on. A phone on its side has room for the buttons or the keys under the paper, not both. */
export function Desk({ lesson, buttons, keys, children }: Props): ReactElement {
  const { isShort, isTablet } = useLayout();
  const areButtonsAbove = isShort && keys !== undefined;
  const topBar = (
    <>
      <LessonBar lesson={lesson} />
      {areButtonsAbove && <Row>{buttons}</Row>}
    </>
  );
  return (
    <Stage topBar={topBar}>
      {children}
      {!areButtonsAbove && (
        <Row style={[styles.buttons, keys !== undefined && styles.overKeys, isTablet && styles.roomy]}>
          {buttons}
        </Row>
      )}
      {keys}
    </Stage>
  );
}

const styles = StyleSheet.create({
  buttons: { padding: SPACE.s, width: '100%', maxWidth: 560, alignSelf: 'center', alignItems: 'stretch' },
  overKeys: { paddingBottom: 0 },
  roomy: { paddingTop: SPACE.l, paddingBottom: SPACE.l },
});
