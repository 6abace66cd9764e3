import { strToU8 } from 'fflate';

import { formOfTune } from '@/core/tunes/form/formOf';
import { importAtOnce } from '@/core/tunes/formats/importCharts';

import { shown } from './charts';

export const imported = (source) =>
  importAtOnce(typeof source === 'string' ? strToU8(source) : source, 'file.txt');
export const played = (source) => shown(formOfTune(imported(source).tunes[0]).bars);
