import { useMemo } from 'react';

import type { Piece } from '@/core/practice/piece/piece';
import { type Writing, writingByBar } from '@/core/tunes/page/cover';
import { leadSheet, writtenOut } from '@/core/tunes/page/leadSheet';
import { readingsOf } from '@/core/tunes/page/reading';
import type { Lettering, Page } from '@/core/tunes/page/types';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';

type ChartPage = Omit<Lettering, 'style'> & { readonly page: Page };

/** The piece's page, as the pianist has chosen to read it. Annotations would give away a chord that is covered. */
export function useChartPage(
  { form, bars, fork, changes, task }: Piece,
  covers?: readonly Writing[],
): ChartPage {
  const { writeOutRepeats, showNumerals, showKeyAreas, showTwoFives } = useStore(user).settings;
  const page = useMemo(
    () => (writeOutRepeats ? writtenOut({ bars, fork }) : leadSheet(form, { bars, fork })),
    [writeOutRepeats, form, bars, fork],
  );
  const isAnnotated = !covers && (showNumerals || showKeyAreas || showTwoFives);
  const annotations = useMemo(
    () =>
      isAnnotated ? { numerals: showNumerals, keyAreas: showKeyAreas, twoFives: showTwoFives } : undefined,
    [isAnnotated, showNumerals, showKeyAreas, showTwoFives],
  );
  // As the task set it, so that uncovering its last numeral moves nothing.
  const hasNumerals = (task?.writing ?? covers)?.includes('numeral');
  const isRead = isAnnotated || Boolean(covers && hasNumerals);
  const readings = useMemo(() => (isRead ? readingsOf({ bars, fork }) : undefined), [isRead, bars, fork]);
  const writing = useMemo(() => covers && writingByBar(bars, changes, covers), [bars, changes, covers]);
  return { page, readings, writing, annotations };
}
