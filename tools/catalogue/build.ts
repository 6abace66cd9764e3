import assert from 'node:assert/strict';

import { voicingInKey } from '@/core/music/catalogue/cardVoicing';
import { FEWER_KEYS, type Group, type Row, TABLE } from '@/core/music/catalogue/table';
import type { Card, ChordType, VoicingTemplate } from '@/core/music/catalogue/types';
import { USUAL_REACH } from '@/core/music/hands/reach';
import { withinReach } from '@/core/music/hands/share';
import { KEY_NAMES, pitchClassOf } from '@/core/music/theory/notes';
import { floorOf, type Register, REGISTERS } from '@/core/music/theory/register';
import { semitonesOf } from '@/core/music/theory/spelling';
import { stavesByHand } from '@/core/music/theory/staves';
import { keysOf } from '@/core/music/theory/voicing';

function stack(labels: readonly string[]): number[] {
  const intervals: number[] = [];
  for (const semitones of labels.map(semitonesOf)) {
    const below = intervals.at(-1) ?? 0;
    intervals.push(below + pitchClassOf(semitones - below));
  }
  return intervals;
}

function registerOf({ family }: Group, slug: string): Register {
  if (family === 'triad') return REGISTERS.triad;
  if (family === 'guideTone') return REGISTERS.guide;
  if (family === 'rootlessDrop2') return REGISTERS.drop2;
  return slug.startsWith('shell') ? REGISTERS.shell : REGISTERS.close;
}

function templateOf(group: Group, [slug, name, bottomToTop, level, quality]: Row): VoicingTemplate {
  const id = `${group.type}-${slug}`;
  const written = bottomToTop.split(' ');
  const intervalLabels = written.filter((sign) => sign !== '|');
  const intervals = stack(intervalLabels);
  const rangeLow = floorOf(intervals, registerOf(group, slug));
  return {
    id,
    chordType: group.type,
    family: group.family,
    name,
    quality: quality ?? group.quality,
    intervals,
    intervalLabels,
    inLeft: written.includes('|') ? written.indexOf('|') : undefined,
    level,
    rangeLow,
    rangeHigh: rangeLow + 11,
    keys: FEWER_KEYS[id] ?? [...KEY_NAMES.keys()],
  };
}

function cardOf(template: VoicingTemplate, key: number): Card {
  const voicing = withinReach(voicingInKey(template, key), USUAL_REACH);
  const staves = stavesByHand(voicing.voices);
  const targetNotes = keysOf(voicing);
  return {
    id: `${template.id}:${key}`,
    templateId: template.id,
    key,
    root: voicing.chord.root,
    symbol: voicing.chord.symbol,
    spelling: voicing.voices.map(({ name }) => name),
    targetNotes,
    hands: voicing.voices.map(({ hand }) => hand),
    staffLayout: {
      treble: targetNotes.filter((_, at) => staves[at] === 'treble'),
      bass: targetNotes.filter((_, at) => staves[at] === 'bass'),
    },
  };
}

export function buildCatalogue(): { chordTypes: ChordType[]; templates: VoicingTemplate[]; cards: Card[] } {
  const templates = TABLE.flatMap((group) => group.rows.map((row) => templateOf(group, row)));
  const cards = templates.flatMap((template) => template.keys.map((key) => cardOf(template, key)));
  assert.equal(templates.length, 122);
  assert.equal(new Set(cards.map((card) => card.id)).size, 1456);
  return {
    chordTypes: TABLE.map(({ type, family, label }) => ({ id: type, family, label })),
    templates,
    cards,
  };
}
