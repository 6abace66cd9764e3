import { memo, type ReactElement, type ReactNode, useEffect } from 'react';

import { prepareSound } from '@/state/actions/sound';
import { whenQuiet } from '@/state/quiet';
import { Columns, Screen } from '@/ui/controls/Boxes';
import { useUnfolding } from '@/ui/primitives/useUnfolding';
import { useLayout } from '@/ui/theme/tokens';

import { CardsPanel } from './CardsPanel';
import { PresetList } from './PresetList';
import { TodayPanel, type TodayParts } from './TodayPanel';

interface Props {
  readonly notices: ReactNode;
  readonly today?: TodayParts;
}

export const HomeScreen = memo(function HomeScreen({ notices, today }: Props): ReactElement {
  const { isTablet } = useLayout();
  useEffect(() => whenQuiet(prepareSound), []);
  return (
    <Screen title="Practice">
      {notices}
      <Columns isStacked={isTablet} first={<TodayPanel {...today} />} second={<CardsPanel />} />
      <Presets />
    </Screen>
  );
});

/** On a phone they are below the fold, so the first frame does without them. */
function Presets(): ReactNode {
  return useUnfolding(0, 1) > 0 && <PresetList />;
}
