import type { CommonQuality } from '../theory/commonQualities';
import type { CurriculumLevel, Family } from './types';

/** A card's id is `type-voicing:key`. History stores it, so neither slug may ever change. */
export type Row = readonly [
  slug: string,
  name: string,
  /** The left hand, a bar, then the right. With no bar, either hand plays it all, as the key suits. */
  bottomToTop: string,
  level: CurriculumLevel,
  quality?: CommonQuality,
];

export interface Group {
  readonly type: string;
  readonly family: Family;
  readonly label: string;
  /** What follows the root in the symbol, unless a row says otherwise. */
  readonly quality: CommonQuality;
  readonly rows: readonly Row[];
}

/** These four roots cover the notes of every augmented triad. */
export const FEWER_KEYS: Readonly<Record<string, readonly number[]>> = { 'aug-triad-open': [0, 1, 2, 3] };

function group(
  family: Family,
  type: string,
  label: string,
  quality: CommonQuality,
  rows: readonly Row[],
): Group {
  return { family, type, label, quality, rows };
}

// prettier-ignore
export const TABLE: readonly Group[] = [
  group('triad', 'major-triad', 'Major', '', [
    ['root',      'Root position',          '| 1 3 5',          1],
    ['inv1',      'First inversion',        '| 3 5 1',          2],
    ['inv2',      'Second inversion',       '| 5 1 3',          2],
    ['open',      'Open triad',             '1 5 | 3',          2]]),
  group('triad', 'minor-triad', 'Minor', 'm', [
    ['root',      'Root position',          '| 1 b3 5',         1],
    ['inv1',      'First inversion',        '| b3 5 1',         2],
    ['inv2',      'Second inversion',       '| 5 1 b3',         2],
    ['open',      'Open triad',             '1 5 | b3',         2]]),
  group('triad', 'dim-triad', 'dim', 'dim', [
    ['root',      'Root position',          '| 1 b3 b5',        1],
    ['inv1',      'First inversion',        '| b3 b5 1',        2],
    ['inv2',      'Second inversion',       '| b5 1 b3',        2]]),
  group('triad', 'aug-triad', 'aug', 'aug', [
    ['root',      'Root position',          '| 1 3 #5',         2],
    ['open',      'Open triad',             '1 #5 | 3',         2]]),
  group('triad', 'sus-triad', 'sus4', 'sus4', [
    ['root',      'Root position',          '| 1 4 5',          2]]),

  group('seventh', 'maj7', 'maj7', 'maj7', [
    ['root',      'Root position',          '1 3 5 7',          1],
    ['inv1',      'First inversion',        '3 5 7 1',          2],
    ['inv2',      'Second inversion',       '5 7 1 3',          2],
    ['inv3',      'Third inversion',        '7 1 3 5',          3],
    ['shell-3-7', 'Shell, 7th on top',      '1 3 7 |',          2],
    ['shell-7-3', 'Shell, 3rd on top',      '1 7 3 |',          2]]),
  group('seventh', 'm7', 'm7', 'm7', [
    ['root',      'Root position',          '1 b3 5 b7',        1],
    ['inv1',      'First inversion',        'b3 5 b7 1',        2],
    ['inv2',      'Second inversion',       '5 b7 1 b3',        2],
    ['inv3',      'Third inversion',        'b7 1 b3 5',        3],
    ['shell-3-7', 'Shell, 7th on top',      '1 b3 b7 |',        2],
    ['shell-7-3', 'Shell, 3rd on top',      '1 b7 b3 |',        2]]),
  group('seventh', 'dom7', '7', '7', [
    ['root',      'Root position',          '1 3 5 b7',         1],
    ['inv1',      'First inversion',        '3 5 b7 1',         2],
    ['inv2',      'Second inversion',       '5 b7 1 3',         2],
    ['inv3',      'Third inversion',        'b7 1 3 5',         3],
    ['shell-3-7', 'Shell, 7th on top',      '1 3 b7 |',         2],
    ['shell-7-3', 'Shell, 3rd on top',      '1 b7 3 |',         2]]),
  group('seventh', 'm7b5', 'm7♭5', 'm7b5', [
    ['root',      'Root position',          '1 b3 b5 b7',       1],
    ['inv1',      'First inversion',        'b3 b5 b7 1',       3],
    ['inv2',      'Second inversion',       'b5 b7 1 b3',       3],
    ['inv3',      'Third inversion',        'b7 1 b3 b5',       3]]),
  group('seventh', 'dim7', 'dim7', 'dim7', [
    ['root',      'Root position',          '1 b3 b5 bb7',      1]]),
  group('seventh', 'm-maj7', 'mMaj7', 'mMaj7', [
    ['root',      'Root position',          '1 b3 5 7',         2]]),
  group('seventh', 'maj6', '6', '6', [
    ['root',      'Root position',          '1 3 5 6',          2]]),
  group('seventh', 'm6', 'm6', 'm6', [
    ['root',      'Root position',          '1 b3 5 6',         2]]),
  group('seventh', 'sus7', '7sus4', '7sus4', [
    ['root',      'Root position',          '1 4 5 b7',         2],
    ['shell-7-4', 'Shell, 4th on top',      '1 b7 | 4',         2]]),

  group('rootlessClosed', 'rootless-maj9', 'maj9', 'maj9', [
    ['a',         'Rootless A',             '3 5 7 9 |',        2],
    ['b',         'Rootless B',             '7 9 3 5 |',        2]]),
  group('rootlessClosed', 'rootless-69', '6/9', '6/9', [
    ['a',         'Rootless A',             '3 5 6 9 |',        3],
    ['b',         'Rootless B',             '6 9 3 5 |',        3]]),
  group('rootlessClosed', 'rootless-m9', 'm9', 'm9', [
    ['a',         'Rootless A',             'b3 5 b7 9 |',      2],
    ['b',         'Rootless B',             'b7 9 b3 5 |',      2]]),
  group('rootlessClosed', 'rootless-9', '9', '9', [
    ['a',         'Rootless A',             '3 5 b7 9 |',       3],
    ['b',         'Rootless B',             'b7 9 3 5 |',       3]]),
  group('rootlessClosed', 'rootless-13', '13', '13', [
    ['a',         'Rootless A',             '3 13 b7 9 |',      2],
    ['b',         'Rootless B',             'b7 9 3 13 |',      2]]),
  group('rootlessClosed', 'rootless-m7b5', 'm7♭5', 'm7b5', [
    ['a',         'Rootless A',             'b3 b5 b7 1 |',     3],
    ['b',         'Rootless B',             'b7 1 b3 b5 |',     3]]),
  group('rootlessClosed', 'rootless-m69', 'm6/9', 'm6/9', [
    ['a',         'Rootless A',             'b3 5 6 9 |',       3],
    ['b',         'Rootless B',             '6 9 b3 5 |',       3]]),
  group('rootlessClosed', 'rootless-13sus', '13sus', '13sus4', [
    ['a',         'Rootless A',             '4 13 b7 9 |',      3],
    ['b',         'Rootless B',             'b7 9 4 13 |',      3]]),

  group('rootlessDrop2', 'drop2-maj9', 'maj9', 'maj9', [
    ['a',         'Drop 2, 7th in the bass', '7 3 | 5 9',       3],
    ['b',         'Drop 2, 3rd in the bass', '3 7 | 9 5',       3]]),
  group('rootlessDrop2', 'drop2-69', '6/9', '6/9', [
    ['a',         'Drop 2, 6th in the bass', '6 3 | 5 9',       4],
    ['b',         'Drop 2, 3rd in the bass', '3 6 | 9 5',       4]]),
  group('rootlessDrop2', 'drop2-m9', 'm9', 'm9', [
    ['a',         'Drop 2, 7th in the bass', 'b7 b3 | 5 9',     3],
    ['b',         'Drop 2, 3rd in the bass', 'b3 b7 | 9 5',     3]]),
  group('rootlessDrop2', 'drop2-9', '9', '9', [
    ['a',         'Drop 2, 7th in the bass', 'b7 3 | 5 9',      4],
    ['b',         'Drop 2, 3rd in the bass', '3 b7 | 9 5',      4]]),
  group('rootlessDrop2', 'drop2-13', '13', '13', [
    ['a',         'Drop 2, 7th in the bass', 'b7 3 | 13 9',     3],
    ['b',         'Drop 2, 3rd in the bass', '3 b7 | 9 13',     3]]),
  group('rootlessDrop2', 'drop2-m7b5', 'm7♭5', 'm7b5', [
    ['a',         'Drop 2, 7th in the bass', 'b7 b3 | b5 1',    4],
    ['b',         'Drop 2, 3rd in the bass', 'b3 b7 | 1 b5',    4]]),
  group('rootlessDrop2', 'drop2-m69', 'm6/9', 'm6/9', [
    ['a',         'Drop 2, 6th in the bass', '6 b3 | 5 9',      4],
    ['b',         'Drop 2, 3rd in the bass', 'b3 6 | 9 5',      4]]),
  group('rootlessDrop2', 'drop2-13sus', '13sus', '13sus4', [
    ['a',         'Drop 2, 7th in the bass', 'b7 4 | 13 9',     4],
    ['b',         'Drop 2, 4th in the bass', '4 b7 | 9 13',     4]]),

  group('guideTone', 'guide-m7', 'm7', 'm7', [
    ['3-7',       'Guide tones, 3–7',       'b3 b7 |',          1],
    ['7-3',       'Guide tones, 7–3',       'b7 b3 |',          1]]),
  group('guideTone', 'guide-dom7', '7', '7', [
    ['3-7',       'Guide tones, 3–7',       '3 b7 |',           1],
    ['7-3',       'Guide tones, 7–3',       'b7 3 |',           1]]),
  group('guideTone', 'guide-maj7', 'maj7', 'maj7', [
    ['3-7',       'Guide tones, 3–7',       '3 7 |',            1],
    ['7-3',       'Guide tones, 7–3',       '7 3 |',            1]]),
  group('guideTone', 'guide-m6', 'm6', 'm6', [
    ['3-6',       'Guide tones, 3–6',       'b3 6 |',           2],
    ['6-3',       'Guide tones, 6–3',       '6 b3 |',           2]]),
  group('guideTone', 'guide-sus7', '7sus4', '7sus4', [
    ['4-7',       'Guide tones, 4–7',       '4 b7 |',           2],
    ['7-4',       'Guide tones, 7–4',       'b7 4 |',           2]]),

  group('altered', 'alt', '7alt', '7#9b13', [
    ['a',         'Altered A',              '3 b13 b7 #9 |',    3],
    ['b',         'Altered B',              'b7 #9 3 b13 |',    3],
    ['drop2-a',   'Drop 2, 7th in the bass', 'b7 3 | b13 #9',   4],
    ['drop2-b',   'Drop 2, 3rd in the bass', '3 b7 | #9 b13',   4]]),
  group('altered', 'dom7b9', '7♭9', '7b9', [
    ['a',         'Rootless A',             '3 5 b7 b9 |',      3],
    ['b',         'Rootless B',             'b7 b9 3 5 |',      3]]),
  group('altered', 'dom13b9', '13♭9', '13b9', [
    ['a',         'Rootless A',             '3 13 b7 b9 |',     3],
    ['b',         'Rootless B',             'b7 b9 3 13 |',     3]]),
  group('altered', 'dom7b9b13', '7♭9♭13', '7b9b13', [
    ['drop2',     'Rootless, 3rd in the bass', '3 b7 | b9 b13', 3],
    ['a',         'Rootless A',             '3 b13 b7 b9 |',    4],
    ['b',         'Rootless B',             'b7 b9 3 b13 |',    4]]),
  group('altered', 'dom7s9', '7♯9', '7#9', [
    ['blues',     'Blues grip',             '3 b7 #9 |',        3],
    ['rooted',    'Blues grip with root',   '1 | 3 b7 #9',      3]]),
  group('altered', 'dom9s11', '9♯11', '9#11', [
    ['from-3',    'Lydian dominant, from the 3rd', '3 b7 | 9 #11', 4],
    ['from-7',    'Lydian dominant, from the 7th', 'b7 9 3 #11 |', 4]]),
  group('altered', 'dom9b13', '9♭13', '9b13', [
    ['a',         'Rootless A',             '3 b13 b7 9 |',     4],
    ['b',         'Rootless B',             'b7 9 3 b13 |',     4]]),
  group('altered', 'dom7s5', '7♯5', '7#5', [
    ['root',      'Root position',          '1 3 #5 b7',        3],
    ['shell',     'Shell with ♯5 on top',   '1 b7 | 3 #5',      3]]),

  group('extension', 'upper', 'Upper triad', '', [
    ['2',         'Upper structure II',     '3 b7 | 9 #11 13',  4, '13#11'],
    ['b3',        'Upper structure ♭III',   '1 3 | 5 b7 #9',    4, '7#9'],
    ['b5',        'Upper structure ♭V',     '1 3 | b7 b9 #11',  4, '7b9#11'],
    ['b6',        'Upper structure ♭VI',    '3 b7 | #9 b13 1',  4, '7#9b13'],
    ['6',         'Upper structure VI',     '1 b7 | b9 3 13',   4, '13b9'],
    ['b2m',       'Upper structure ♭II minor', '1 b7 | b9 3 b13', 4, '7b9b13']]),
  group('extension', 'so-what', 'So What', 'm11', [
    ['m11',       'So What',                '1 11 | b7 b3 5',   4],
    ['maj13',     'So What, from the 3rd',  '3 13 | 9 5 7',     4, 'maj13']]),
  group('extension', 'quartal', 'Quartal', 'm11', [
    ['m11',       'Fourths from the root',  '1 11 | b7 b3',     4],
    ['m11-5',     'Fourths from the 5th',   '5 1 | 11 b7 b3',   4],
    ['69',        'Fourths from the 3rd',   '3 6 | 9 5 1',      4, '6/9'],
    ['maj13',     'Fourths from the 7th',   '7 3 | 13 9 5',     4, 'maj13'],
    ['13',        'Fourths from the 7th',   'b7 3 | 13 9 5',    4, '13'],
    ['sus',       'Fourths from the 5th',   '5 1 | 4 b7',       4, '7sus4']]),
  group('extension', 'barron', 'Barron', 'm11', [
    ['m11',       'Kenny Barron',           '1 5 9 | b3 b7 11', 4],
    ['lydian',    'Kenny Barron, major',    '1 5 9 | 3 7 #11',  4, 'maj9#11']]),
  group('extension', 'm9b5', 'm9♭5', 'm9b5', [
    ['a',         'Rootless A, natural 9',  'b3 b5 b7 9 |',     4]]),
  group('extension', 'm-maj9', 'mMaj9', 'mMaj9', [
    ['a',         'Rootless A',             'b3 5 7 9 |',       4]]),
  group('extension', 'susb9', '7sus♭9', '7sus4b9', [
    ['phrygian',  'Phrygian sus',           '1 b7 | b9 4',      4]]),
];
