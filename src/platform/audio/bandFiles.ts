import { DRUMS } from '@/core/ports/band';
import type { SampleFiles } from './sampleBank';

export const BASS_FILES: SampleFiles = new Map([
  [30, require('../../../assets/band/bass30.mp3')],
  [35, require('../../../assets/band/bass35.mp3')],
  [40, require('../../../assets/band/bass40.mp3')],
  [45, require('../../../assets/band/bass45.mp3')],
  [50, require('../../../assets/band/bass50.mp3')],
]);

export const VIBES_FILES: SampleFiles = new Map([
  [60, require('../../../assets/band/vibes60.mp3')],
  [66, require('../../../assets/band/vibes66.mp3')],
  [72, require('../../../assets/band/vibes72.mp3')],
  [78, require('../../../assets/band/vibes78.mp3')],
  [84, require('../../../assets/band/vibes84.mp3')],
  [90, require('../../../assets/band/vibes90.mp3')],
]);

export const DRUM_FILES: SampleFiles = new Map([
  [DRUMS.kick, require('../../../assets/band/kick.mp3')],
  [DRUMS.rim, require('../../../assets/band/rim.mp3')],
  [DRUMS.brush, require('../../../assets/band/brush.mp3')],
  [DRUMS.hat, require('../../../assets/band/hat.mp3')],
  [DRUMS.foot, require('../../../assets/band/foot.mp3')],
  [DRUMS.snare, require('../../../assets/band/snare.mp3')],
  [DRUMS.tom, require('../../../assets/band/tom.mp3')],
  [DRUMS.crash, require('../../../assets/band/crash.mp3')],
  [DRUMS.ride, require('../../../assets/band/ride.mp3')],
  [DRUMS.block, require('../../../assets/band/block.mp3')],
]);
