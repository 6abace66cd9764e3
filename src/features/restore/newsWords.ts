import type { Merge, News } from '@/core/learner/log/merge';
import { counted } from '@/ui/words/format';

const MOST_TITLES = 3;

const WORDS: Readonly<Record<keyof News, (count: number, titles: readonly string[]) => string>> = {
  sessions: (count) => counted(count, 'session'),
  answers: (count) => counted(count, 'answer'),
  uncounted: (count) =>
    `The record of ${counted(count, 'answer')}, from before a reset or already in your totals`,
  runs: (count) => `${counted(count, 'run')} through a tune`,
  bestTempos: (count) => counted(count, 'best tempo'),
  presets: (count) => counted(count, 'preset'),
  tunes: (count) => counted(count, 'tune'),
  melodies: (count) => `The melody of ${counted(count, 'tune')}`,
  setLists: (count) => `${counted(count, 'set list')}, new or changed`,
  editedTunes: (count, titles) =>
    `A later edit of ${count > MOST_TITLES ? counted(count, 'tune') : titles.join(', ')}. Yours is kept under Edit, Other versions.`,
  tuneVersions: (count) => `An earlier version of ${counted(count, 'tune')}, kept under Edit, Other versions`,
  preferences: (count) => counted(count, 'setting'),
  unread: (count) => `${counted(count, 'record')} that this version cannot read, kept for a later one`,
};

export function newsWords({ news, editedTitles }: Omit<Merge, 'entries'>): string[] {
  const kinds = Object.keys(WORDS) as (keyof News)[];
  return kinds.filter((kind) => news[kind] > 0).map((kind) => WORDS[kind](news[kind], editedTitles));
}
