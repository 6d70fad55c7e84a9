import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { FieldFrame } from '@/components/common/FieldFrame';
import { Icon } from '@/components/common/Icon';
import { IconButton } from '@/components/common/IconButton';
import { Text } from '@/components/common/Text';
import { showToast } from '@/components/common/toast';
import { Touchable } from '@/components/common/Touchable';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import type { TaskRunner } from '@/components/common/usePendingTasks';
import { COLORS, SPACING } from '@/constants/theme';
import { useAppDispatch } from '@/services/redux/hooks';
import { storeDraftLogo } from '@/services/redux/thunks/projectForm';
import type { FileReference } from '@/types/sync';

import { LogoPreview } from './LogoPreview';

interface LogoFieldProps {
  /** The project that receives a picked logo. */
  projectId: string;
  logo: FileReference | null;
  onChange(logo: FileReference | null): void;
  runTask: TaskRunner;
}

export function LogoField({ projectId, logo, onChange, runTask }: LogoFieldProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { pickers } = useAdapters();

  const [pickLogo, isBusy] = useAsyncAction(() =>
    runTask(async () => {
      const result = await pickers.pickPhotos(1);
      if (result.status === 'denied') return showToast('error', t('photos.denied.library.title'));
      const [uri] = result.uris;
      if (uri) onChange(await dispatch(storeDraftLogo(projectId, uri)));
    }),
  );

  return (
    <View>
      <Touchable
        aria-label={t(logo ? 'projects.form.replaceLogo' : 'projects.form.addLogo')}
        onPress={() => pickLogo()}
      >
        <FieldFrame
          label={t('projects.form.logo')}
          trailing={
            <View style={styles.trailing}>
              {isBusy && (
                <ActivityIndicator aria-label={t('common.loading')} color={COLORS.primary} />
              )}
              {!isBusy && !logo && <Icon name="image" color="link" />}
            </View>
          }
        >
          {logo ? (
            <LogoPreview logo={logo} />
          ) : (
            <Text variant="bodyLarge" color="link">
              {t('projects.form.addLogo')}
            </Text>
          )}
        </FieldFrame>
      </Touchable>
      {/* A sibling of the field, because screen readers skip a button inside another. */}
      {logo && !isBusy && (
        <View style={styles.removal}>
          <IconButton
            icon="close"
            color="secondaryText"
            label={t('projects.form.removeLogo')}
            onPress={() => onChange(null)}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  trailing: { width: SPACING.xl },
  removal: { position: 'absolute', top: 0, right: 6, bottom: 0, justifyContent: 'center' },
});
