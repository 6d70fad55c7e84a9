import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { SPACING } from '@/constants/theme';
import type { ProjectParams } from '@/types/navigation';

import { useImportActions } from './useImportActions';

export function ImportLinks({ projectId }: ProjectParams): ReactElement {
  const actions = useImportActions(projectId);
  return (
    <View style={styles.links}>
      {actions.map(({ icon, title, onSelect }) => (
        <LinkButton key={title} icon={icon} label={title} onPress={onSelect} />
      ))}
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
