import { Tabs } from 'expo-router/js-tabs';
import type { ReactElement } from 'react';
import { InsideTabs, TabBar } from '@/components/primitives/TabBar';
import { useTranslation } from '@/lib/i18n';

/** In the order of the bar. A tab appears once this folder has a route of its name. */
const TABS = [
  { name: 'index', text: 'home', icon: 'home' },
  { name: 'draws', text: 'draws', icon: 'stats-chart' },
  { name: 'cities', text: 'cities', icon: 'business' },
  { name: 'plan', text: 'plan', icon: 'map' },
  { name: 'settings', text: 'settings', icon: 'options' },
] as const;

export default function TabsLayout(): ReactElement {
  const { t } = useTranslation();
  const tabs = TABS.map((tab) => ({ ...tab, label: t(`tabs.${tab.text}`) }));
  return (
    <InsideTabs value>
      <Tabs
        backBehavior="history"
        screenOptions={{ headerShown: false }}
        tabBar={({ state, navigation }) => (
          <TabBar
            tabs={tabs.filter(({ name }) => state.routeNames.includes(name))}
            active={state.routes[state.index]?.name}
            onSelect={(name) => navigation.navigate(name)}
          />
        )}
      />
    </InsideTabs>
  );
}
