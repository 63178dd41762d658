import { Navigator, TabRouter } from 'expo-router';
import { TabSlot } from 'expo-router/ui';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { layout } from '@/components/kit/layout';
import { TabRail } from '@/components/shell/tab-rail';

function TabFrame(): ReactNode {
  // NavigationContent tells each tab whether it has the focus, and must be drawn with its navigator.
  'use no memo';
  const { NavigationContent } = Navigator.useContext();
  return (
    <NavigationContent>
      <View style={layout.fill}>
        <TabSlot style={styles.slot} />
        <TabRail />
      </View>
    </NavigationContent>
  );
}

// Not the router's <Tabs>, which parses every route again for each tab on each navigation.
export default function TabsLayout(): ReactNode {
  return (
    <Navigator router={TabRouter}>
      <TabFrame />
    </Navigator>
  );
}

// A slot that cannot shrink grows with its list, which then draws every row.
const styles = StyleSheet.create({ slot: { flex: 1, flexShrink: 1 } });
