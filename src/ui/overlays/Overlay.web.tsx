import { useIsFocused } from 'expo-router';
import { createContext, type ReactElement, type ReactNode, useContext, useId } from 'react';
import { Modal, StyleSheet, View } from 'react-native';

import { type HostProps, type OverlayProps, StackContext, usePlaceInStack, useStack } from './stack';

const Layers = createContext<{ ids: readonly string[]; aloft?: ReactNode }>({ ids: [] });

/** A browser's Modal is a portal that traps the focus, so the host need only know which is on top. */
export function OverlayHost({ aloft, children }: HostProps): ReactElement {
  const [open, stack] = useStack();
  return (
    <StackContext value={stack}>
      <Layers value={{ ids: [...open.keys()], aloft }}>
        {children}
        <Aloft />
      </Layers>
    </StackContext>
  );
}

export function Overlay(props: OverlayProps): ReactElement | null {
  return useIsFocused() ? <Placed {...props} /> : null;
}

function Placed({ label, onClose, children }: OverlayProps): ReactElement {
  const id = useId();
  usePlaceInStack(id);
  const isBeneath = useContext(Layers).ids.slice(0, -1).includes(id);
  return (
    <Modal transparent aria-label={label} aria-hidden={isBeneath} onRequestClose={onClose}>
      {children}
      <Aloft within={id} />
    </Modal>
  );
}

/** Each layer has its own lasting live region, and the top one is filled, so that Tab can reach it. */
function Aloft({ within }: { within?: string }): ReactElement {
  const { ids, aloft } = useContext(Layers);
  return (
    <View aria-live="polite" style={styles.aloft}>
      {ids.at(-1) === within && aloft}
    </View>
  );
}

const styles = StyleSheet.create({ aloft: { position: 'absolute', top: 0, left: 0, right: 0 } });
