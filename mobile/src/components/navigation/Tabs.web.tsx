import { Navigator, TabRouter } from 'expo-router';
import type { ReactElement } from 'react';
import { TabBar } from '@/components/primitives/TabBar';
import { Layers } from './Layers';
import type { TabsProps } from './Tabs';

function Bar({ tabs }: TabsProps): ReactElement {
  const { state, navigation } = Navigator.useContext();
  return <TabBar tabs={tabs} active={state.routes[state.index]?.name} onSelect={navigation.navigate} />;
}

export function Tabs({ tabs }: TabsProps): ReactElement {
  return (
    <Navigator router={TabRouter} routerOptions={{ backBehavior: 'history' }}>
      <Layers />
      <Bar tabs={tabs} />
    </Navigator>
  );
}
