import { Navigator, TabRouter } from 'expo-router';
import { type ComponentType, type ReactElement, type ReactNode, useMemo, useState } from 'react';
import { View } from 'react-native';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';

import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { useLayout } from '@/ui/theme/tokens';

import { Layer } from './Layer';
import { TabBar } from './TabBar';

interface Props {
  /** Decides when a tab that has not been visited is drawn. */
  readonly Tab: ComponentType<{ isWanted: boolean; children: ReactNode }>;
}

export function TabsLayout(props: Props): ReactElement {
  return (
    <Navigator router={TabRouter} routerOptions={{ backBehavior: 'history' }} initialRouteName="index">
      <Content {...props} />
    </Navigator>
  );
}

/** The router insists that this is rendered only when the navigator is, so it can hold no state. */
function Content(props: Props): ReactElement {
  const { NavigationContent } = Navigator.useContext();
  return (
    <NavigationContent>
      <Tabs {...props} />
    </NavigationContent>
  );
}

function Tabs({ Tab }: Props): ReactElement {
  const { state, descriptors, navigation } = Navigator.useContext();
  const { isWide } = useLayout();
  const { welcomed } = useStore(user).settings;
  const current = state.routes[state.index]?.name ?? 'index';
  const [visited, setVisited] = useState([current]);
  if (!visited.includes(current)) setVisited([...visited, current]);
  const insets = useSafeAreaInsets();
  // The rail already stands clear of a notch on the left.
  const pageInsets = useMemo(() => (isWide ? { ...insets, left: 0 } : insets), [insets, isWide]);
  return (
    <View style={{ flex: 1, flexDirection: isWide ? 'row-reverse' : 'column' }}>
      <View style={{ flex: 1 }}>
        <SafeAreaInsetsContext value={pageInsets}>
          {state.routes.map(({ key, name }) => (
            <Tab key={key} isWanted={visited.includes(name)}>
              <Layer isShown={name === current}>{descriptors[key]?.render()}</Layer>
            </Tab>
          ))}
        </SafeAreaInsetsContext>
      </View>
      {(welcomed || current !== 'index') && <TabBar current={current} onChoose={navigation.navigate} />}
    </View>
  );
}
