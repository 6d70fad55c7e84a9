import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import type { ProjectParams } from '@/types/navigation';

export function ImportLinks({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  return (
    <View style={styles.links}>
      <LinkButton
        icon="documentTable"
        label={t('contractors.importFile')}
        onPress={() => navigation.navigate('ContractorImport', { projectId, source: 'file' })}
      />
      <LinkButton
        icon="copy"
        label={t('contractors.copyFromProject')}
        onPress={() => navigation.navigate('ContractorImport', { projectId, source: 'project' })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  links: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'center',
    columnGap: SPACING.xl,
  },
});
