import {
  createContext,
  type ReactElement,
  type ReactNode,
  useContext,
  useLayoutEffect,
  useRef,
  useState,
} from 'react';
import { View, type ViewProps } from 'react-native';

interface Size {
  readonly width: number;
  readonly height: number;
}

/** For a screen that is drawn outside the page, where nothing can be measured. */
export const AssumedRoom = createContext<Size | undefined>(undefined);

/** Fills the room that it is given, and tells its child how much that is. */
export function Measured({
  style,
  children,
}: {
  style?: ViewProps['style'];
  children: (width: number, height: number) => ReactNode;
}): ReactElement {
  const view = useRef<View>(null);
  const [size, setSize] = useState(useContext(AssumedRoom));
  const take = ({ width, height }: Size): void =>
    setSize((old) =>
      width === 0 || (old && Math.abs(old.width - width) + Math.abs(old.height - height) < 1)
        ? old
        : { width, height },
    );
  // Before the first paint, so that the screen never shows a gap. Test renderers have no geometry.
  useLayoutEffect(() => take(view.current?.getBoundingClientRect?.() ?? { width: 0, height: 0 }), []);
  return (
    <View ref={view} style={style} onLayout={({ nativeEvent }) => take(nativeEvent.layout)}>
      {size && children(size.width, size.height)}
    </View>
  );
}
