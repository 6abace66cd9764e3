import type { ReactElement, ReactNode, Ref } from 'react';
import { Pressable, View, type ViewStyle } from 'react-native';

import { activatedBy } from './activatedBy';

export interface BoxProps {
  /** One flat object, of properties that mean the same in CSS. */
  readonly style: ViewStyle;
  readonly testID?: string;
  /** The name of a button or, with nothing to do, of a picture. */
  readonly label?: string;
  readonly onPress?: () => void;
  readonly isDisabled?: boolean;
  /** For a button whose touches are handled elsewhere: a screen reader's tap. */
  readonly onActivate?: () => void;
  readonly ref?: Ref<View>;
  readonly children?: ReactNode;
}

/** A view for things that come by the hundred, such as keys and cells. On the web it is far cheaper than `View`. */
export function Box({ label, onPress, onActivate, isDisabled, style, ...rest }: BoxProps): ReactElement {
  if (onPress) {
    return (
      <Pressable
        role="button"
        aria-label={label}
        disabled={isDisabled}
        onPress={onPress}
        style={({ pressed }) => [style, pressed && { opacity: 0.6 }]}
        {...rest}
      />
    );
  }
  const spoken = onActivate && {
    accessible: true,
    role: 'button' as const,
    'aria-label': label,
    ...activatedBy(onActivate),
  };
  const pictured = label && { accessible: true, role: 'img' as const, 'aria-label': label };
  return <View collapsable={false} style={style} {...(spoken ?? pictured)} {...rest} />;
}
