import type { ReactElement } from 'react';

import { RestoreDialog } from '@/features/restore/RestoreDialog';
import { TabsLayout } from '@/features/shell/TabsLayout';
import { DrawnAhead } from '@/startup/DrawnAhead';
import { onceLoaded } from '@/startup/later';

const PracticeRehearsals = onceLoaded('PracticeRehearsals');

export default function Tabs(): ReactElement {
  return (
    <>
      <TabsLayout Tab={DrawnAhead} />
      <RestoreDialog />
      <PracticeRehearsals />
    </>
  );
}
