import { Platform, type ViewProps } from 'react-native';

/** A screen reader's double tap, on a view that is not a `Pressable`. VoiceOver never sends it as the `activate` action. */
export function activatedBy(onActivate: () => void): ViewProps {
  return Platform.OS === 'ios'
    ? { onAccessibilityTap: onActivate }
    : { accessibilityActions: [{ name: 'activate' }], onAccessibilityAction: onActivate };
}
