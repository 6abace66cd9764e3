// A key is one element, which the classes in index.html draw and light. Styled one by one, the keys were a fifth of opening a session.
import { memo, type ReactElement } from 'react';

import { usePalette } from '../theme/usePalette';
import { placeOf } from './geometry';
import type { KeyBedProps, KeyFaceProps } from './keyParts';

export function KeyBed({ isSpoken, children }: KeyBedProps): ReactElement {
  const { whiteKey, blackKey, keyGap, brass } = usePalette();
  const colors = { color: keyGap, '--white': whiteKey, '--black': blackKey, '--lit': brass };
  return (
    <div aria-hidden={!isSpoken} className="key-bed" style={colors}>
      {children}
    </div>
  );
}

/** `TouchSurface` takes its clicks, a screen reader's among them. */
export const KeyFace = memo(function KeyFace({
  shape,
  lamps,
  label,
  onActivate,
  children,
}: KeyFaceProps): ReactElement {
  const Face = onActivate ? 'button' : 'div';
  return (
    <Face
      ref={(key: HTMLElement | null) =>
        void lamps.set(shape.note, (isLit) => key?.setAttribute('aria-pressed', String(isLit)))
      }
      className={shape.isBlack ? 'box key black' : 'box key'}
      style={placeOf(shape)}
      data-testid={`key-${shape.note}`}
      aria-label={label}
      tabIndex={onActivate && -1}
    >
      {children}
    </Face>
  );
});
