import { isBuiltIn } from '@/core/tunes/repertoire/builtIn';
import type { UserData } from '../userData';

/** Whether a lesson could hold one of the pianist's own tunes. They are slow to read, and most lessons need not wait. */
export function mayUseOwnTunes({ history, setLists }: Pick<UserData, 'history' | 'setLists'>): boolean {
  const played = history.tunes.map(({ tuneId }) => tuneId);
  const listed = setLists.flatMap(({ tunes }) => tunes.map(({ id }) => id));
  return ![...played, ...listed].every(isBuiltIn);
}
