import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Svg as NativeSvg, type SvgProps } from 'react-native-svg';

export { Circle, G, Path, Rect, Text as SvgText } from 'react-native-svg';

/** On iOS the library's own hit test ignores `pointerEvents`, so a plain view lets the touches through. */
export function Svg({ style, ...rest }: SvgProps): ReactElement {
  if (StyleSheet.flatten(style)?.pointerEvents !== 'none') return <NativeSvg style={style} {...rest} />;
  return (
    <View style={style}>
      <NativeSvg {...rest} />
    </View>
  );
}
