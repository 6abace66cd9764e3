import type { SessionPlan } from '@/core/learner/drills/plan';
import { BUILT_IN_PRESETS, type Preset } from '@/core/learner/drills/presets';
import { FAMILY_NAMES, isCardId, templateOf } from '@/core/music/catalogue/templates';
import { FAMILIES } from '@/core/music/catalogue/types';
import { isTopNoteId } from '@/core/practice/topNote/isTopNoteId';

import { ASK_NAMES } from './drillWords';

const NAMED = 2;

function contentsOf(cardIds: readonly string[]): string {
  if (cardIds.every(isTopNoteId)) return 'Top notes';
  if (!cardIds.every(isCardId)) return 'A tune’s voicings';
  const templates = cardIds.map(templateOf);
  const [voicing = '', another] = new Set(templates.map(({ name }) => name));
  if (!another) return voicing;
  const families = FAMILIES.filter((family) => templates.some((template) => template.family === family));
  const named = families.slice(0, NAMED).map((family) => FAMILY_NAMES[family]);
  return named.join(', ') + (families.length > NAMED ? ' and more' : '');
}

function nameOf({ source, cardIds, ask }: SessionPlan, presets: readonly Preset[]): string {
  if (source.kind === 'curriculum') return 'Cards at your level';
  const presetId = source.kind === 'drill' ? source.presetId : undefined;
  const preset = [...BUILT_IN_PRESETS, ...presets].find(({ id }) => id === presetId);
  if (preset) return preset.name;
  // These two hide what the cards are.
  return ask === 'ear' || ask === 'staff' ? ASK_NAMES[ask] : contentsOf(cardIds);
}

/** Sessions that would share a name are numbered, in the order in which they began. */
export function sessionName(
  plan: SessionPlan,
  among: readonly SessionPlan[],
  presets: readonly Preset[],
): string {
  const name = nameOf(plan, presets);
  const namesakes = among
    .filter((other) => nameOf(other, presets) === name)
    .sort((a, b) => a.startedAt - b.startedAt);
  const place = namesakes.indexOf(plan) + 1;
  return place > 1 ? `${name} (${place})` : name;
}
