import { useIsFocused } from 'expo-router';
import { Tabs } from 'expo-router/js-tabs';
import type { ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { Platform, View } from 'react-native';
import { ScreenFault } from './ScreenFault';
import { TabBar } from './TabBar';

export function MainTabs() {
  return (
    <Tabs
      backBehavior="history"
      screenOptions={{ headerShown: false }}
      screenLayout={({ children }) => <TabScene>{children}</TabScene>}
      tabBar={(props) => <TabBar {...props} />}
    />
  );
}

/** In a browser the other tabs stay drawn behind this one, where the keyboard would reach them. */
function TabScene({ children }: { children: ReactNode }) {
  const hidden = !useIsFocused() && Platform.OS === 'web';
  return (
    <View style={{ flex: 1, display: hidden ? 'none' : 'flex' }}>
      <ErrorBoundary FallbackComponent={ScreenFault}>{children}</ErrorBoundary>
    </View>
  );
}
