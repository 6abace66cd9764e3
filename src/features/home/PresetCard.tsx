import type { ReactElement } from 'react';

import { keyOf, templateOf } from '@/core/music/catalogue/templates';
import { matchingCards, sessionLength } from '@/core/learner/drills/drill';
import { drillOf, type Preset } from '@/core/learner/drills/presets';
import { rootNamesFor } from '@/core/music/theory/spelling';
import { practise } from '@/state/actions/startSession';
import { Button } from '@/ui/controls/Button';
import { ASK_NAMES, FORM_NAMES, ORDERING_NAMES } from '@/ui/words/drillWords';
import { counted } from '@/ui/words/format';

import { DrillCard } from './DrillCard';

/** Worked out here, since the full cards are too heavy for the first screen. */
function symbolOf(cardId: string): string {
  const { quality } = templateOf(cardId);
  return `${rootNamesFor(quality)[keyOf(cardId)]}${quality}`;
}

export function PresetCard({ preset, onOptions }: { preset: Preset; onOptions: () => void }): ReactElement {
  const cardIds = matchingCards(preset);
  const sample = cardIds[Math.floor(cardIds.length * (preset.ask === 'ear' ? 0.8 : 0.06))];
  const how = preset.ask === 'stack' ? ORDERING_NAMES[preset.ordering] : ASK_NAMES[preset.ask];
  const forms = preset.forms?.map((form) => FORM_NAMES[form]) ?? [];
  const size = [counted(sessionLength(preset), 'card'), counted(preset.keys.length, 'key')];
  const detail = [...size, ...forms, how].join(' · ');
  const start = (): void => practise({ kind: 'drill', drill: drillOf(preset), presetId: preset.id });
  return (
    <DrillCard symbol={sample && symbolOf(sample)} title={preset.name} detail={detail} onPress={start}>
      <Button kind="icon" icon="more" label={`Options for ${preset.name}`} onPress={onOptions} />
    </DrillCard>
  );
}
