import { TabActions } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { useProjectTables } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

/** Replaces the project's totals until it has a defect. */
export function FirstStepsCard({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const planCount = Object.values(tables.plan).filter(({ isCurrent }) => isCurrent).length;
  const steps = [
    { tabName: 'contractors', icon: 'people', count: Object.keys(tables.contractor).length },
    { tabName: 'plans', icon: 'map', count: planCount },
  ] as const;

  return (
    <View style={styles.container}>
      <ListCard>
        {steps.map(({ tabName, icon, count }) => (
          <ListRow
            key={tabName}
            icon={count > 0 ? 'checkCircle' : icon}
            tone={count > 0 ? 'success' : 'primary'}
            title={t(`units.firstSteps.${tabName}.${count > 0 ? 'done' : 'action'}`, { count })}
            onPress={() => navigation.dispatch(TabActions.jumpTo(tabName))}
          />
        ))}
        <ListRow icon="tap" tone="neutral" title={t('units.firstSteps.openApartment')} />
      </ListCard>
    </View>
  );
}

const styles = StyleSheet.create({
  container: { marginBottom: SPACING.md },
});
