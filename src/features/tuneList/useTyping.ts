import { useState } from 'react';

import { altersTune, type TuneEdit } from '@/core/tunes/tune';
import { draftOf, keepDraft } from '@/state/actions/drafts';

interface Typing extends Required<TuneEdit> {
  readonly edit: TuneEdit;
  readonly isDirty: boolean;
  type(fields: TuneEdit): void;
  /** Once it has been saved or discarded. */
  forget(): void;
}

const altered = (typed: string | undefined, saved: string): string | undefined =>
  typed === saved ? undefined : typed;

/** What has been typed over `saved`. It is kept under `name` at every keystroke, so that a kill loses none. */
export function useTyping(name: string, saved: Required<Omit<TuneEdit, 'dropsMelody'>>): Typing {
  const [edit, setEdit] = useState(() => draftOf<TuneEdit>(name) ?? {});
  return {
    edit,
    title: edit.title ?? saved.title,
    composer: edit.composer ?? saved.composer,
    text: edit.text ?? saved.text,
    dropsMelody: edit.dropsMelody ?? false,
    isDirty: altersTune(edit),
    type(fields) {
      const { title, composer, text, dropsMelody } = { ...edit, ...fields };
      const next = {
        title: altered(title, saved.title),
        composer: altered(composer, saved.composer),
        text: altered(text, saved.text),
        dropsMelody: dropsMelody || undefined,
      };
      setEdit(next);
      keepDraft(name, altersTune(next) ? next : undefined);
    },
    forget: () => keepDraft(name, undefined),
  };
}
