import {
  createBottomTabNavigator,
  type BottomTabBarProps,
  type BottomTabNavigationOptions,
} from '@react-navigation/bottom-tabs';
import BookOpen from 'lucide-react-native/icons/book-open';
import ChartLine from 'lucide-react-native/icons/chart-line';
import House from 'lucide-react-native/icons/house';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import type {ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {COLORS} from '../../config/theme';
import type {TabRoutes} from '../../types/navigation';
import type {IconComponent} from '../common/iconComponent';
import {TodayScreen} from '../home/TodayScreen';
import {KnowledgeScreen} from '../knowledge/KnowledgeScreen';
import {LibraryScreen} from '../library/LibraryScreen';
import {ProgressScreen} from '../progress/ProgressScreen';
import {PreloadedTab} from './PreloadedTab';
import {Scene} from './Scene';
import {TabBar} from './TabBar';

const Tab = createBottomTabNavigator<TabRoutes>();

const SCREEN_OPTIONS: BottomTabNavigationOptions = {
  headerShown: false,
  lazy: false,
  // The tabs share one scene, because Android keeps a full-screen bitmap for each.
  sceneStyle: {backgroundColor: COLORS.transparent},
};

function renderTabBar(props: BottomTabBarProps) {
  return <TabBar {...props} />;
}

// Not for Home, which must mount at launch: see `useSessionRefresh`.
function renderPreloadedTab({children}: {children: ReactNode}) {
  return <PreloadedTab>{children}</PreloadedTab>;
}

function createTabOptions(
  title: string,
  Icon: IconComponent,
): BottomTabNavigationOptions {
  return {
    title,
    tabBarIcon: ({color, size}) => <Icon color={color} size={size} />,
  };
}

export function TabNavigator() {
  const {t} = useTranslation();
  return (
    <>
      <Scene />
      <Tab.Navigator tabBar={renderTabBar} screenOptions={SCREEN_OPTIONS}>
        <Tab.Screen
          name="Home"
          component={TodayScreen}
          options={createTabOptions(t('tabs.home'), House)}
        />
        <Tab.Screen
          name="Library"
          component={LibraryScreen}
          layout={renderPreloadedTab}
          options={createTabOptions(t('tabs.library'), LayoutGrid)}
        />
        <Tab.Screen
          name="Knowledge"
          component={KnowledgeScreen}
          layout={renderPreloadedTab}
          options={createTabOptions(t('tabs.knowledge'), BookOpen)}
        />
        <Tab.Screen
          name="Progress"
          component={ProgressScreen}
          layout={renderPreloadedTab}
          options={createTabOptions(t('tabs.progress'), ChartLine)}
        />
      </Tab.Navigator>
    </>
  );
}
