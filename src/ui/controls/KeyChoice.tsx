import type { ReactElement } from 'react';

import { keyInWords, keySymbol } from '@/core/music/harmony/keys';
import type { Key } from '@/core/music/harmony/types';
import { KEY_NAMES, type NoteName, withMusicSigns } from '@/core/music/theory/notes';

import { useLayout } from '../theme/tokens';
import { Row } from './Boxes';
import { Choice } from './Choice';

interface Props {
  readonly chosen: number;
  readonly onChange: (key: number) => void;
  /** Twelve across, where there is room. */
  readonly canSpread?: boolean;
  /** For a tune, whose keys have its mode. */
  readonly keyAt?: (key: number) => Key;
  /** For a choice of notes that are not keys. */
  readonly label?: string;
  readonly nameAt?: (key: number) => NoteName;
}

export function KeyChoice({
  chosen,
  onChange,
  canSpread,
  keyAt,
  label = 'Key',
  nameAt,
}: Props): ReactElement {
  const { isWide, width } = useLayout();
  // Inside a panel on the narrowest phones, six would not fit.
  const share = canSpread ? (isWide ? '7%' : '15%') : width < 360 ? '22%' : '15%';
  return (
    <Row wrap role="radiogroup" aria-label={label} style={{ gap: 4 }}>
      {KEY_NAMES.map((name, key) => (
        <Choice
          key={name}
          role="radio"
          label={withMusicSigns(keyAt ? keySymbol(keyAt(key)) : (nameAt?.(key) ?? name))}
          spoken={keyAt && keyInWords(keyAt(key))}
          width={share}
          isChosen={key === chosen}
          onPress={() => onChange(key)}
        />
      ))}
    </Row>
  );
}
