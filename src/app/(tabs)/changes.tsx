import type { ReactElement } from 'react';

import { later, onceLoaded } from '@/startup/later';

const TuneListRoute = later('TuneListRoute');
const MelodyRehearsal = onceLoaded('MelodyRehearsal');

export default function Changes(): ReactElement {
  return (
    <>
      <TuneListRoute />
      <MelodyRehearsal />
    </>
  );
}
