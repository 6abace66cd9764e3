import type { Model } from './inquiry';
import stored from './model.json';
import { loadNetwork } from './network';

/** Trained by `tools/hearing/train.ts`. Its sources are credited in docs/hearing.md. */
export const MODEL: Model = stored.map(loadNetwork);
