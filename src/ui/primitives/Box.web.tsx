import { createElement, type ReactElement } from 'react';

import type { BoxProps } from './Box';

/** The class, in index.html, gives it a `View`'s defaults. */
export function Box({ label, onPress, onActivate, isDisabled, testID, ...rest }: BoxProps): ReactElement {
  const isButton = Boolean(onPress ?? onActivate);
  return createElement(isButton ? 'button' : 'div', {
    role: label && !isButton ? 'img' : undefined,
    disabled: isDisabled,
    className: onPress && !isDisabled ? 'box pressable' : 'box',
    'data-testid': testID,
    'aria-label': label,
    tabIndex: onActivate && -1,
    onClick: onPress,
    ...rest,
  });
}
