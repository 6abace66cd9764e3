import './configureArktype';

import { type } from 'arktype';

import { isMeter } from '@/core/tunes/form/bars';
import { count } from './parts';

const chords = type.or('string', { symbol: 'string', beat: 'number >= 0', 'isUnread?': 'boolean' }).array();

const markedBar = type({
  chords,
  'meter?': type('string').narrow(isMeter),
  'notes?': 'string',
  'pickup?': 'string',
  'melody?': type({ midi: count, beat: 'number >= 0', beats: 'number > 0' }).array(),
  'repeatsBar?': 'boolean',
  'section?': 'string',
  'repeatStart?': 'boolean',
  'repeatEnd?': 'number',
  'ending?': count.array(),
  'segno?': 'boolean',
  'coda?': 'boolean',
  'toCoda?': 'boolean',
  'fine?': 'boolean',
  'jump?': { to: '"start" | "segno"', 'until?': '"fine" | "coda" | number' },
});

export const tune = type({
  id: 'string > 0',
  title: 'string',
  composer: 'string',
  'key?': type(/^[A-G][b#]?$/).as<string>(),
  'mode?': '"major" | "minor"',
  'feel?': 'string',
  'tempo?': 'number',
  bars: chords.or(markedBar).array(),
  'isChordsOnly?': 'boolean',
  'typed?': 'string',
  'source?': type.or({ irealLink: 'string' }, { gzippedXml: 'string' }),
});
