import type { ReactElement } from 'react';

import { SearchField } from '@/ui/controls/SearchField';

export const NO_MATCH = 'No tune matches. Try fewer words.';

export function TuneSearch(props: { value: string; onChange: (typed: string) => void }): ReactElement {
  return <SearchField label="Search tunes" placeholder="Title, composer or “melody”" {...props} />;
}
