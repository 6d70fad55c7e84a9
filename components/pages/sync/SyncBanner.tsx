import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { useSheet } from '@/components/common/useSheet';
import { SPACING } from '@/constants/theme';
import { useAppDispatch, useAppSelector, useSyncState } from '@/services/redux/hooks';
import { selectNumberChanges } from '@/services/redux/syncSelectors';
import { returnToSignIn } from '@/services/redux/thunks/session';
import type { ProjectParams } from '@/types/navigation';

import { AccessEndedBanner } from './AccessEndedBanner';
import { NumberChangesBanner } from './NumberChangesBanner';
import { findSyncWarning } from './stateDescriptions';
import { SyncSheet } from './SyncSheet';

/** The banners of a project's home: ended access or a sync problem, and changed numbers. */
export function SyncBanner({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [sheet, openSheet] = useSheet();
  const state = useSyncState(projectId);
  const numberChanges = useAppSelector((rootState) => selectNumberChanges(rootState, projectId));
  const warning = findSyncWarning(state, t);
  const hasNumberChanges = numberChanges.length > 0;
  const warningAction =
    state.connectionStatus === 'unauthorized'
      ? { label: t('sync.signIn'), onPress: () => dispatch(returnToSignIn()) }
      : { label: t('sync.details'), onPress: openSheet };

  return (
    <>
      {(state.isReadOnly || warning || hasNumberChanges) && (
        <View style={styles.container}>
          {state.isReadOnly ? (
            <AccessEndedBanner projectId={projectId} onShowDetails={openSheet} />
          ) : (
            warning && <Banner {...warning} action={warningAction} />
          )}
          {hasNumberChanges && (
            <NumberChangesBanner projectId={projectId} changes={numberChanges} />
          )}
        </View>
      )}
      <SyncSheet {...sheet} projectId={projectId} />
    </>
  );
}

const styles = StyleSheet.create({
  container: { gap: SPACING.sm, paddingHorizontal: SPACING.lg, paddingBottom: SPACING.md },
});
