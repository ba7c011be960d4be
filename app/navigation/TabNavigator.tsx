import {
  createBottomTabNavigator,
  type BottomTabNavigationOptions,
} from '@react-navigation/bottom-tabs';
import type { LucideIcon } from 'lucide-react-native';
import BookOpen from 'lucide-react-native/icons/book-open';
import Camera from 'lucide-react-native/icons/camera';
import Fish from 'lucide-react-native/icons/fish';
import MapIcon from 'lucide-react-native/icons/map';
import Settings from 'lucide-react-native/icons/settings';

import { DexScreen } from '@/app/dex/DexScreen';
import { JournalScreen } from '@/app/journal/JournalScreen';
import { MapScreen } from '@/app/map/MapScreen';
import { ScanScreen } from '@/app/scan/ScanScreen';
import { SettingsScreen } from '@/app/settings/SettingsScreen';
import { TabBar } from '@/components/navigation/TabBar';

import type { TabParamList } from './routes';

const Tab = createBottomTabNavigator<TabParamList>();

function createTabOptions(Icon: LucideIcon): BottomTabNavigationOptions {
  return {
    tabBarIcon: ({ color, size }) => <Icon color={color} size={size} />,
  };
}

export function TabNavigator() {
  return (
    <Tab.Navigator
      initialRouteName="Scan"
      backBehavior="initialRoute"
      screenOptions={{ headerShown: false }}
      tabBar={(props) => <TabBar {...props} />}
    >
      <Tab.Screen
        name="Journal"
        component={JournalScreen}
        options={createTabOptions(BookOpen)}
      />
      <Tab.Screen
        name="Dex"
        component={DexScreen}
        options={createTabOptions(Fish)}
      />
      <Tab.Screen
        name="Scan"
        component={ScanScreen}
        options={createTabOptions(Camera)}
      />
      <Tab.Screen
        name="Map"
        component={MapScreen}
        options={createTabOptions(MapIcon)}
      />
      <Tab.Screen
        name="Settings"
        component={SettingsScreen}
        options={createTabOptions(Settings)}
      />
    </Tab.Navigator>
  );
}
