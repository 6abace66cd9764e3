import type { ReactElement } from 'react';

import { withNotesTied } from '@/core/music/theory/unbroken';

import { Text } from '../controls/Text';
import { useLayout } from '../theme/tokens';
import { LiveRegion } from './announce';

interface Props {
  /** What was wrong with the last attempt. */
  readonly explanation?: string;
  /** That attempt was still good playing, and is not written in red. */
  readonly isMild?: boolean;
  readonly status: string;
  readonly isGood?: boolean;
  readonly lines: number;
}

/** A teacher's words, in room that is reserved for them. */
export function Remarks({ explanation = '', isMild, status, isGood, lines }: Props): ReactElement {
  const { isTablet, height } = useLayout();
  const fontSize = isTablet ? 24 : height > 700 ? 16 : 13;
  const line = { fontSize, lineHeight: fontSize * 1.25 };
  const look = { kind: 'strong', centred: true, maxFontSizeMultiplier: 1, style: line } as const;
  return (
    <LiveRegion style={{ height: line.lineHeight * lines, justifyContent: 'center' }}>
      {explanation !== '' && (
        <Text
          testID="explanation"
          color={isMild ? 'brassInk' : 'wrong'}
          numberOfLines={status === '' ? lines : 2}
          {...look}
        >
          {withNotesTied(explanation)}
        </Text>
      )}
      {status !== '' && (
        <Text color={isGood ? 'right' : 'softInk'} {...look}>
          {withNotesTied(status)}
        </Text>
      )}
    </LiveRegion>
  );
}
