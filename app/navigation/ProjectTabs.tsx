import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '@/components/common/Icon';
import { ContractorsTab } from '@/components/pages/contractors/ContractorsTab';
import { PlansTab } from '@/components/pages/plans/PlansTab';
import { ReportsTab } from '@/components/pages/reports/ReportsTab';
import { UnitsTab } from '@/components/pages/units/UnitsTab';
import { COLORS, TYPOGRAPHY } from '@/constants/theme';
import type { ProjectParams } from '@/types/navigation';

const TAB_BAR_HEIGHT = 58;

const TABS = [
  { name: 'units', icon: 'building', Page: UnitsTab },
  { name: 'plans', icon: 'map', Page: PlansTab },
  { name: 'contractors', icon: 'people', Page: ContractorsTab },
  { name: 'reports', icon: 'report', Page: ReportsTab },
] as const;

const Tab = createBottomTabNavigator();

export function ProjectTabs({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();

  return (
    <Tab.Navigator
      screenOptions={{
        headerShown: false,
        tabBarActiveTintColor: COLORS.primary,
        tabBarInactiveTintColor: COLORS.secondaryText,
        tabBarAllowFontScaling: false,
        tabBarLabelPosition: 'below-icon',
        tabBarLabelStyle: TYPOGRAPHY.captionMedium,
        tabBarStyle: [styles.tabBar, { height: TAB_BAR_HEIGHT + insets.bottom }],
      }}
    >
      {TABS.map(({ name, icon, Page }) => (
        <Tab.Screen
          key={name}
          name={name}
          options={{
            title: t(`projects.tabs.${name}`),
            // The default label on iOS is built in English.
            tabBarAccessibilityLabel: t(`projects.tabs.${name}`),
            tabBarIcon: ({ focused }) =>
              focused ? (
                <Icon name={`${icon}Filled`} color="primary" />
              ) : (
                <Icon name={icon} color="secondaryText" />
              ),
          }}
        >
          {() => <Page projectId={projectId} />}
        </Tab.Screen>
      ))}
    </Tab.Navigator>
  );
}

const styles = StyleSheet.create({
  tabBar: { elevation: 0, borderTopColor: COLORS.divider },
});
