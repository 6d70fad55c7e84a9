import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { PagedList } from '@/components/common/PagedList';
import { Sheet } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { useAppDispatch } from '@/services/redux/hooks';
import { dismissNumberChanges } from '@/services/redux/thunks/records';
import type { NumberChange } from '@/types/sync';

import { NumberChangeRow } from './NumberChangeRow';
import { describeNumberChanges } from './stateDescriptions';

interface NumberChangesBannerProps {
  projectId: string;
  changes: NumberChange[];
}

/** Says that the server renumbered defects, and opens their list. */
export function NumberChangesBanner({
  projectId,
  changes,
}: NumberChangesBannerProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const [sheet, openSheet] = useSheet();
  const [dismissChanges] = useAsyncAction(() => {
    sheet.onClose();
    return dispatch(dismissNumberChanges(projectId));
  });

  function openDefect(defectId: string): void {
    sheet.onClose();
    navigation.navigate('Defect', { projectId, defectId });
  }

  return (
    <>
      <Banner
        tone="primary"
        icon="numberSymbol"
        message={describeNumberChanges(changes, t)}
        action={{ label: t('sync.numbers.show'), onPress: openSheet }}
      />
      <Sheet {...sheet} title={t('sync.numbers.title')}>
        <Text color="secondaryText">{t('sync.numbers.explanation')}</Text>
        <View>
          <PagedList
            items={changes}
            renderItem={(change) => (
              <NumberChangeRow
                key={`${change.defectId}:${change.number}`}
                change={change}
                onPress={() => openDefect(change.defectId)}
              />
            )}
          />
        </View>
        <Button label={t('sync.numbers.dismiss')} onPress={dismissChanges} />
      </Sheet>
    </>
  );
}
