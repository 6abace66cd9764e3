import { type ReactElement, useMemo } from 'react';

import { formOfTune } from '@/core/tunes/form/formOf';
import { sheetOf } from '@/core/tunes/form/sheet';
import type { Tune } from '@/core/tunes/tune';

import { PreviewSheet } from './PreviewSheet';

export function TunePreview({ tune }: { tune: Tune }): ReactElement {
  const { bars } = useMemo(() => {
    const form = formOfTune(tune);
    return sheetOf(form, form.key, false);
  }, [tune]);
  return <PreviewSheet bars={bars} />;
}
