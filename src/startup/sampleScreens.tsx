import { type ReactElement, useState } from 'react';

import { cardSession } from '@/core/learner/drills/cardSession';
import { customDrill } from '@/core/learner/drills/customDrill';
import { planSession, type SessionPlan } from '@/core/learner/drills/plan';
import { formOfTune } from '@/core/tunes/form/formOf';
import { builtInTune } from '@/core/tunes/repertoire/builtIn';
import { DrillForm } from '@/features/builder/DrillForm';
import { Practice } from '@/features/session/Practice';
import { TuneScreen } from '@/features/tune/TuneScreen';
import { type RunningSession, runSession } from '@/state/runners/runSession';
import { user } from '@/state/stores/user';
import { SheetBody } from '@/ui/overlays/Sheet';

const ignore = (): void => undefined;

/** It is stopped at once, so it hears nothing, and it is in no log. */
function sampleSession(): { plan: SessionPlan; session: RunningSession } {
  const plan = planSession({ kind: 'curriculum' }, user.now.history, { id: '', startedAt: 0, seed: 0 });
  const session = runSession({ ...cardSession(plan, false), results: [], pauses: [] }, ignore);
  session.stop();
  return { plan, session };
}

export function SampleCard(): ReactElement {
  const [{ plan, session }] = useState(sampleSession);
  return <Practice plan={plan} session={session} round={session.view.now.round} />;
}

export function SampleBuilder(): ReactElement {
  return (
    <SheetBody title="" size="100%" onClose={ignore} footer={null}>
      <DrillForm drill={customDrill({})} edit={ignore} />
    </SheetBody>
  );
}

/** A tune hears and logs nothing until its screen's effects run. */
function BuiltIn({ id }: { id: string }): ReactElement | undefined {
  const tune = builtInTune(id);
  return tune && <TuneScreen tune={tune} form={formOfTune(tune)} isStored={false} />;
}

export function SampleTune(): ReactElement {
  return <BuiltIn id="minor-blues" />;
}

export function SampleMelody(): ReactElement {
  return <BuiltIn id="side-step-blues" />;
}
