import type { Gain } from '@/core/practice/learning/gain';
import { signatureOf } from '@/core/practice/learning/parts';
import { pathOf, progressAlong, stepIn } from '@/core/practice/learning/path';
import { type Form, formOfTune } from '@/core/tunes/form/formOf';
import { sheetOf } from '@/core/tunes/form/sheet';
import type { Tune } from '@/core/tunes/tune';
import { knownIn, type KnownTunes } from '../progress/knownTunes';

/** With more of its bars changed than this, it is another tune. One bar may always be. */
const MOST_CHANGED = 1 / 4;

const signaturesOf = (form: Form): string[] => sheetOf(form, form.key, false).bars.map(signatureOf);

/** What was known of a tune, for the same tune with a few chords changed. Nothing if that is better known already. */
export function gainByAmending(before: Tune, after: Tune, tunes: KnownTunes): Gain | undefined {
  const [oldForm, form] = [formOfTune(before), formOfTune(after)];
  const from = { tuneId: before.id, changesId: oldForm.changesId };
  const version = { tuneId: after.id, changesId: form.changesId };
  const known = knownIn(tunes, from);
  if (known.goes <= knownIn(tunes, version).goes) return undefined;

  const [oldBars, bars] = [signaturesOf(oldForm), signaturesOf(form)];
  const changed = [...bars.keys()].filter((bar) => bars[bar] !== oldBars[bar]);
  if (bars.length !== oldBars.length || changed.length > Math.max(1, MOST_CHANGED * bars.length))
    return undefined;
  const path = pathOf(form);
  const passed = known.passed.filter((id) => stepIn(path, id));
  return {
    ...version,
    passed,
    lapsed: [],
    progress: progressAlong(path, passed),
    amends: { ...from, changed },
  };
}
