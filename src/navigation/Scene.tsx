import { useIsFocused, type NavigationProp, type ParamListBase } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Provider } from 'react-redux';

import { useScreenStore } from '@/features/common/screenStore';

import { guardScreen } from './guardScreen';
import type { Navigation } from './types';

interface Props {
  route: { key: string };
  navigation: NavigationProp<ParamListBase>;
  children: ReactElement;
}

/** A covered screen neither reads nor redraws. If it has missed a write, it is blank until it has caught up. */
function Scene({ route, navigation, children }: Props): ReactElement {
  const { store, hidden, catchUpEarly } = useScreenStore(!useIsFocused());

  // Swiping back on iOS uncovers a screen before it has the focus.
  useEffect(() => {
    const tabs = navigation.getParent<Navigation | undefined>();
    return (tabs ?? (navigation as unknown as Navigation)).addListener('transitionStart', ({ data }) => {
      const { routes, index } = navigation.getState();
      if (!data.closing && (!tabs || routes[index]?.key === route.key)) catchUpEarly();
    });
  }, [navigation, route.key, catchUpEarly]);

  return (
    <View collapsable={false} aria-hidden={hidden} style={[styles.scene, hidden && styles.unseen]}>
      <Provider store={store}>{children}</Provider>
    </View>
  );
}

export function sceneLayout({ route, navigation, children }: Props): ReactElement {
  return (
    <Scene route={route} navigation={navigation}>
      {guardScreen({ children })}
    </Scene>
  );
}

const styles = StyleSheet.create({ scene: { flex: 1 }, unseen: { opacity: 0 } });
