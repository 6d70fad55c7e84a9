import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { ContractorsTab } from '@/components/pages/contractors/ContractorsTab';
import { PlansTab } from '@/components/pages/plans/PlansTab';
import { ReportsTab } from '@/components/pages/reports/ReportsTab';
import { UnitsTab } from '@/components/pages/units/UnitsTab';
import { COLORS, SPACING, TYPOGRAPHY } from '@/constants/theme';
import type { ProjectParams } from '@/types/navigation';

const TAB_BAR_HEIGHT = 60;
const MAX_LABEL_SCALE = 1.3;

const TABS = [
  { name: 'units', icon: 'building', Page: UnitsTab },
  { name: 'plans', icon: 'map', Page: PlansTab },
  { name: 'contractors', icon: 'people', Page: ContractorsTab },
  { name: 'reports', icon: 'report', Page: ReportsTab },
] as const;

const Tab = createBottomTabNavigator();

function renderTabLabel({
  focused,
  children,
}: {
  focused: boolean;
  children: string;
}): ReactElement {
  return (
    <Text
      variant="captionMedium"
      color={focused ? 'primary' : 'secondaryText'}
      numberOfLines={1}
      adjustsFontSizeToFit
      maxFontSizeMultiplier={MAX_LABEL_SCALE}
      style={styles.label}
    >
      {children}
    </Text>
  );
}

export function ProjectTabs({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();

  return (
    <Tab.Navigator
      screenOptions={{
        headerShown: false,
        tabBarLabelPosition: 'below-icon',
        tabBarLabel: renderTabLabel,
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
  // Extends into the tab's padding.
  label: {
    // iOS reduces the font to its minimum if the frame is rounded to less than the line height.
    minHeight: Math.ceil(TYPOGRAPHY.captionMedium.lineHeight * MAX_LABEL_SCALE) + 1,
    alignSelf: 'stretch',
    maxWidth: '110%',
    marginHorizontal: -SPACING.xs,
    textAlign: 'center',
  },
});
