import type { ReactElement } from 'react';

import { Path, Svg } from '../primitives/svg';
import type { Palette } from '../theme/palette';
import { usePalette } from '../theme/usePalette';

const PATHS = {
  close: 'M6 6l12 12M18 6L6 18',
  check: 'M5 12.5l4.5 4.5L19 7.5',
  info: 'M12 3a9 9 0 100 18 9 9 0 000-18zM12 11v5.5M12 7.7v.1',
  left: 'M14.5 6l-6 6 6 6',
  right: 'M9.5 6l6 6-6 6',
  farRight: 'M6 6l6 6-6 6M13 6l6 6-6 6',
  more: 'M5 11.5v1M12 11.5v1M19 11.5v1',
  plus: 'M12 5v14M5 12h14',
  minus: 'M5 12h14',
  listen: 'M4 9.5v5h3.5L12 18.5v-13L7.5 9.5zM15.5 9a4 4 0 010 6M18 6.5a7.5 7.5 0 010 11',
  keys: 'M3.5 5h17v14h-17zM9.2 13v6M14.8 13v6M8.5 5v8h1.4V5M14.1 5v8h1.4V5',
  book: 'M12 6.5C10 5 7 4.5 4 5v13c3-.5 6 0 8 1.5 2-1.5 5-2 8-1.5V5c-3-.5-6 0-8 1.5zM12 6.5v13',
  changes:
    'M9 17.5V6l10-2v11.5M9 17.5a2.5 2.5 0 11-5 0 2.5 2.5 0 015 0zM19 15.5a2.5 2.5 0 11-5 0 2.5 2.5 0 015 0z',
  play: 'M8 5.5v13l10.5-6.5z',
  pause: 'M9 6v12M15 6v12',
  stop: 'M7 7h10v10H7z',
  loop: 'M5 11V9.5A2.5 2.5 0 017.5 7H19M16 4l3 3-3 3M19 13v1.5a2.5 2.5 0 01-2.5 2.5H5M8 20l-3-3 3-3',
  microphone: 'M9 6a3 3 0 016 0v5a3 3 0 01-6 0zM5.5 11a6.5 6.5 0 0013 0M12 17.5V21',
  unsure: 'M8.5 9a3.5 3.5 0 115.3 3c-1.2.7-1.8 1.4-1.8 2.6M12 18.5v.1',
  rest: 'M4 16h16M8.5 15v-4h7v4zM9 13h6',
  melody:
    'M9.5 17.5V6.5l10-2v11M9.5 10.5l10-2M9.5 17.5a2.5 2 0 11-5 0 2.5 2 0 015 0zM19.5 15.5a2.5 2 0 11-5 0 2.5 2 0 015 0z',
  pin: 'M9 4h6l-.8 6 3.3 4h-11l3.3-4zM12 14v6.5',
  chart: 'M5 19v-6M12 19V5M19 19V9',
  list: 'M9 6.5h11M9 12h11M9 17.5h11M4.5 6.5v.1M4.5 12v.1M4.5 17.5v.1',
  grip: 'M5 9.5h14M5 14.5h14',
  share: 'M12 15V4M8 7.5l4-4 4 4M7 11H5v9h14v-9h-2',
  folder: 'M3.5 6h6l2 2.5h9V19h-17z',
  expand: 'M4 9V4h5M15 4h5v5M20 15v5h-5M9 20H4v-5',
  search: 'M10.5 4a6.5 6.5 0 100 13 6.5 6.5 0 000-13zM15.5 15.5L20 20',
  sliders: 'M4 7h16M4 17h16M9 4.5v5M15 14.5v5',
} as const;

export type IconName = keyof typeof PATHS;

export function Icon({
  name,
  color = 'ink',
  size = 22,
}: {
  name: IconName;
  color?: keyof Palette;
  size?: number;
}): ReactElement {
  const stroke = usePalette()[color];
  return (
    <Svg width={size} height={size} viewBox="0 0 24 24" aria-hidden>
      <Path
        d={PATHS[name]}
        fill="none"
        stroke={stroke}
        strokeWidth={2}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </Svg>
  );
}
