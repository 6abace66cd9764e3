import { formOf } from '@/core/tunes/form/formOf';
import { voiceChanges } from '@/core/tunes/voicedChanges';

export const voice = (text, style = 'ab', choice = {}) =>
  voiceChanges(formOf(text).bars, { style, ...choice });

/** Such as "D3 F3 + C4 E4 A4", with the left hand first. */
export const spelled = ({ voices }) =>
  ['L', 'R']
    .map((hand) =>
      voices
        .filter((each) => each.hand === hand)
        .map(({ name }) => name)
        .join(' '),
    )
    .filter(Boolean)
    .join(' + ');
