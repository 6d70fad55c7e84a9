import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { ListRow } from '@/components/common/ListRow';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useCancellation } from '@/components/common/useCancellation';
import { COLORS } from '@/constants/theme';
import type { ExportOptions } from '@/domain/finalFile';
import { useAppDispatch } from '@/services/redux/hooks';
import { shareRegister } from '@/services/redux/thunks/exports';

interface RegisterRowProps {
  projectId: string;
  options: ExportOptions;
  /** Says what the register covers. */
  subtitle: string;
}

/** Shares the XLSX register in one tap. Unmounting the row cancels its preparation. */
export function RegisterRow({ projectId, options, subtitle }: RegisterRowProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [createSignal, abortSharing] = useCancellation();
  const [startSharing, isSharing] = useAsyncAction(() => {
    const signal = createSignal();
    // The thunk ends only after its running request, which can take a minute on a poor network.
    const abortPromise = new Promise((resolve) => signal.addEventListener('abort', resolve));
    return Promise.race([dispatch(shareRegister(projectId, options, signal)), abortPromise]);
  });

  const rowProps = { icon: 'documentTable', title: t('finalFile.register.title') } as const;
  if (!isSharing) return <ListRow {...rowProps} subtitle={subtitle} onPress={startSharing} />;
  return (
    <ListRow
      {...rowProps}
      subtitle={t('finalFile.register.preparing')}
      trailing={
        <>
          <ActivityIndicator color={COLORS.primary} />
          <LinkButton label={t('common.cancel')} onPress={abortSharing} />
        </>
      }
    />
  );
}
