import { type ReactElement, useMemo } from 'react';

import type { Tune } from '@/core/tunes/tune';
import { shareLink } from '@/state/actions/shareLink';
import { shareAsFile, sharedTune } from '@/state/actions/shareTunes';
import { ShareDialog } from '@/ui/overlays/ShareDialog';

export function ShareTune({ tune, onClose }: { tune: Tune; onClose: () => void }): ReactElement {
  const shared = useMemo(() => sharedTune(tune), [tune]);
  return <ShareDialog shared={shared} onLink={shareLink} onFile={shareAsFile} onClose={onClose} />;
}
