import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { EMPTY_DEFECT_FILTER } from '@/domain/defectFilters';
import { hasOpenDispute } from '@/domain/defects';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

import type { DefectListState } from './useDefectList';

export function NoDefectState({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const isReadOnly = useIsReadOnly(projectId);

  if (isReadOnly) return <ReadOnlyEmptyState illustration="checklist" />;
  return (
    <EmptyState
      illustration="checklist"
      title={t('defectList.empty.title')}
      message={t('defectList.empty.message')}
    >
      <Button
        icon="cameraAdd"
        label={t('defects.new')}
        onPress={() => navigation.navigate('DefectForm', { projectId })}
      />
    </EmptyState>
  );
}

export function NoMatchState({ list }: { list: DefectListState }): ReactElement {
  const { t } = useTranslation();
  const areDisputesSettled =
    list.hasDisputeFilter && !Object.values(list.tables.defect).some(hasOpenDispute);
  const keyPrefix = areDisputesSettled ? 'disputes.empty' : 'defectList.noMatch';

  function clearCriteria(): void {
    list.setQuery('');
    list.setFilter(EMPTY_DEFECT_FILTER);
  }

  return (
    <KeyboardAvoidingView behavior="padding" automaticOffset style={styles.fill}>
      <EmptyState
        illustration={areDisputesSettled ? 'checklist' : 'search'}
        title={t(`${keyPrefix}.title`)}
        message={t(`${keyPrefix}.message`)}
      >
        <Button label={t('defectList.noMatch.action')} onPress={clearCriteria} />
      </EmptyState>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
});
