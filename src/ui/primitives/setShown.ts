import type { View } from 'react-native';

/** For a light that changes too often to render. */
export function setShown(light: View, isShown: boolean): void {
  light.setNativeProps({ opacity: Number(isShown) });
}
