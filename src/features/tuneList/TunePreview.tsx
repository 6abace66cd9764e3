import { type ReactElement, useMemo } from 'react';

import { formOfTune } from '@/core/tunes/form/formOf';
import type { Tune } from '@/core/tunes/tune';

import { PreviewSheet } from './PreviewSheet';

export function TunePreview({ tune }: { tune: Tune }): ReactElement {
  const form = useMemo(() => formOfTune(tune), [tune]);
  return <PreviewSheet form={form} />;
}
