import { Tabs } from 'expo-router/js-tabs';
import type { ReactNode } from 'react';

import { sceneLayout } from '@/components/page/Scene';
import { TabBar } from '@/components/tabBar';

export default function TabsLayout(): ReactNode {
  return (
    <Tabs
      screenOptions={{ headerShown: false }}
      screenLayout={sceneLayout}
      tabBar={(props) => <TabBar {...props} />}
    />
  );
}
