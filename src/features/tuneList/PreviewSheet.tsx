import { type ReactElement, useMemo } from 'react';

import type { Form } from '@/core/tunes/form/formOf';
import { sheetOf } from '@/core/tunes/form/sheet';
import { leadSheet } from '@/core/tunes/page/leadSheet';
import { ChartSheet } from '@/ui/notation/ChartSheet';
import { useLayout } from '@/ui/theme/tokens';

/** A long chart scrolls in its own box, so that what follows it stays in reach. */
export function PreviewSheet({ form }: { form: Form }): ReactElement {
  const { isTablet } = useLayout();
  const page = useMemo(() => leadSheet(form, sheetOf(form, form.key, false)), [form]);
  return <ChartSheet numbersEveryBar page={page} style={{ height: isTablet ? 520 : 232 }} />;
}
