import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { MenuSheet } from '@/components/common/MenuSheet';
import { useSheet } from '@/components/common/useSheet';
import { COLORS, RADII } from '@/constants/theme';
import type { ProjectParams } from '@/types/navigation';

import { useImportActions } from './useImportActions';

/** For a long list, whose `ImportLinks` are scrolled out of view. */
export function ImportMenuButton({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const actions = useImportActions(projectId);
  const [menu, openMenu] = useSheet();
  const title = t('contractors.addSeveral');

  return (
    <View style={styles.button}>
      <IconButton icon="documentTable" color="link" label={title} onPress={openMenu} />
      <MenuSheet {...menu} title={title} actions={actions} />
    </View>
  );
}

const styles = StyleSheet.create({
  button: {
    justifyContent: 'center',
    paddingHorizontal: 2,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
});
