import { Tabs as NativeTabs } from 'expo-router/js-tabs';
import type { ReactElement } from 'react';
import { TabBar, type TabBarProps } from '@/components/primitives/TabBar';

export type TabsProps = Pick<TabBarProps, 'tabs'>;

export function Tabs({ tabs }: TabsProps): ReactElement {
  return (
    <NativeTabs
      backBehavior="history"
      screenOptions={{ headerShown: false }}
      tabBar={({ state, navigation }) => (
        <TabBar tabs={tabs} active={state.routes[state.index]?.name} onSelect={navigation.navigate} />
      )}
    />
  );
}
