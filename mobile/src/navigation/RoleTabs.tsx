import {
  mdiAccountCircleOutline,
  mdiBriefcaseOutline,
  mdiCogOutline,
  mdiDevices,
  mdiMapMarkerPath,
  mdiMapOutline,
} from '@mdi/js';
import {
  createBottomTabNavigator,
  type BottomTabNavigationOptions,
} from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon, type IconPath } from '../components/common';
import { useIdentity } from '../hooks/useIdentity';
import { MyDayScreen } from '../screens/day/DayScreen';
import { JobsScreen } from '../screens/jobs/JobsScreen';
import { useNewJobAction } from '../screens/newJob';
import type { TabRoutes } from '../screens/routes';
import { AccountScreen } from '../screens/settings/account/AccountScreen';
import { SetupChecklist } from '../screens/settings/SetupChecklist';
import { ShiftPanel } from '../screens/shift/ShiftPanel';
import { useAttentionCount } from '../screens/staffMap/attention/useAttention';
import { StaffMapScreen } from '../screens/staffMap/StaffMapScreen';
import { ServicesScreen } from '../screens/tickets/ServicesScreen';
import { useRegisterAction } from '../screens/tickets/useRegisterAction';
import { inBoundary } from './Boundary';
import { TabBar } from './TabBar';

const Tabs = createBottomTabNavigator<TabRoutes>();

function tab(title: string, icon: IconPath): BottomTabNavigationOptions {
  return { title, tabBarIcon: ({ color, size }) => <Icon icon={icon} color={color} size={size} /> };
}

/** Each role lands on the first of its tabs. */
export function RoleTabs(): ReactElement {
  const { t } = useTranslation(['common', 'plan']);
  const { role, inField } = useIdentity().staff;
  const register = useRegisterAction();
  const newJob = useNewJobAction();
  const count = useAttentionCount();
  const actionOn = (tab = ''): typeof newJob => (['Map', 'Jobs'].includes(tab) ? newJob : register);
  const atCounter = role !== 'technician';
  return (
    <Tabs.Navigator
      screenLayout={inBoundary}
      screenOptions={{ headerShown: false }}
      tabBar={(bar) => (
        <TabBar
          {...bar}
          centreAction={atCounter ? actionOn(bar.state.routeNames[bar.state.index]) : undefined}
        />
      )}
    >
      {atCounter && (
        <Tabs.Screen name="Services" options={tab(t('tabs.services'), mdiDevices)}>
          {() => <ServicesScreen firstSteps={role === 'admin' && <SetupChecklist />} />}
        </Tabs.Screen>
      )}
      {role === 'admin' && (
        <Tabs.Screen
          name="Map"
          component={StaffMapScreen}
          options={{
            ...tab(t('tabs.map'), mdiMapOutline),
            tabBarBadge: count,
            tabBarAccessibilityLabel: count
              ? `${t('tabs.map')}, ${t('plan:attention.count', { count })}`
              : undefined,
          }}
        />
      )}
      <Tabs.Screen name="Jobs" options={tab(t('tabs.jobs'), mdiBriefcaseOutline)}>
        {() => <JobsScreen shiftPanel={inField && <ShiftPanel />} />}
      </Tabs.Screen>
      {role === 'technician' && (
        <Tabs.Screen
          name="MyDay"
          component={MyDayScreen}
          options={tab(t('tabs.myDay'), mdiMapMarkerPath)}
        />
      )}
      <Tabs.Screen
        name="Account"
        component={AccountScreen}
        options={
          role === 'admin'
            ? tab(t('tabs.settings'), mdiCogOutline)
            : tab(t('tabs.account'), mdiAccountCircleOutline)
        }
      />
    </Tabs.Navigator>
  );
}
