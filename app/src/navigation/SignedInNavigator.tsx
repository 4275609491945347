import {
  type BottomTabBarProps,
  createBottomTabNavigator,
} from '@react-navigation/bottom-tabs';
import type {FC} from 'react';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import {DialogHost} from 'src/components/hosts/DialogHost';
import {SheetHost} from 'src/components/hosts/SheetHost';

import {layOutScreen} from './ScreenSurface';
import {TAB_BAR_HEIGHT, TabBar} from './TabBar';
import {adminScreens} from './adminScreens';
import {newsScreens} from './newsScreens';
import {offlineScreens} from './offlineScreens';
import type {TabRoutes} from './routes';
import {AlertHost} from './screens/alert/AlertHost';
import {AddFriendScreen} from './screens/friends/AddFriendScreen';
import {FriendScreen} from './screens/friends/FriendScreen';
import {FriendsScreen} from './screens/friends/FriendsScreen';
import {GuidesScreen} from './screens/guides/GuidesScreen';
import {HomeScreen} from './screens/home/HomeScreen';
import {MapScreen} from './screens/map/MapScreen';
import {DeliveryCheckScreen} from './screens/more/DeliveryCheckScreen';
import {MoreScreen} from './screens/more/MoreScreen';
import {ScreenStack} from './stack';
import {useNotificationOffer} from './useNotificationOffer';
import {useWaysIn} from './useWaysIn';

const Tab = createBottomTabNavigator<TabRoutes>();

const renderTabBar = (props: BottomTabBarProps) => <TabBar {...props} />;

const Arrival: FC = () => {
  useWaysIn();
  useNotificationOffer();
  return null;
};

const Tabs: FC = () => {
  // Screens leave this much room from the start, and so need no redraw once the bar is measured.
  const tabBarStyle = {height: TAB_BAR_HEIGHT + useSafeAreaInsets().bottom};
  return (
    <>
      <Tab.Navigator
        screenLayout={layOutScreen}
        tabBar={renderTabBar}
        screenOptions={{headerShown: false, tabBarStyle}}>
        <Tab.Screen name="Home" getComponent={() => HomeScreen} />
        <Tab.Screen name="Friends" getComponent={() => FriendsScreen} />
        <Tab.Screen name="Map" getComponent={() => MapScreen} />
        <Tab.Screen name="Guides" getComponent={() => GuidesScreen} />
        <Tab.Screen name="More" getComponent={() => MoreScreen} />
      </Tab.Navigator>
      <Arrival />
    </>
  );
};

const SCREENS = {
  Tabs: () => Tabs,
  Friend: () => FriendScreen,
  AddFriend: () => AddFriendScreen,
  DeliveryCheck: () => DeliveryCheckScreen,
  ...newsScreens,
  ...adminScreens,
  ...offlineScreens,
};

/** An alert covers a dialog, which covers a sheet, which covers the screens. */
export const SignedInNavigator: FC = () => (
  <AlertHost>
    <DialogHost>
      <SheetHost>
        <ScreenStack screens={SCREENS} />
      </SheetHost>
    </DialogHost>
  </AlertHost>
);
