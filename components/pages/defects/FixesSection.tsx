import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { SPACING } from '@/constants/theme';
import type { DefectDetails } from '@/domain/defectDetails';
import { useAppDispatch } from '@/services/redux/hooks';
import { createRecordLookup } from '@/services/redux/thunks/defectHistory';
import type { FixReport } from '@/types/records';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

import { DefectPhoto } from './DefectPhoto';
import { QuotedNote } from './QuotedNote';

interface FixesSectionProps {
  details: DefectDetails;
  fixReports: FixReport[];
}

export function FixesSection({ details, fixReports }: FixesSectionProps): ReactElement | null {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { defect, photos } = details;
  if (fixReports.length === 0) return null;

  const findRecord = dispatch(createRecordLookup(defect.projectId));
  return (
    <>
      <SectionHeader title={t('defectScreen.fixes', { count: fixReports.length })} />
      <ListCard>
        {fixReports.map(({ id, contractorId, photoId, note, submittedAt }) => {
          const photo = photos.find((candidate) => candidate.id === photoId);
          return (
            <View key={id} style={styles.fix}>
              <View style={styles.header}>
                {photo && (
                  <DefectPhoto
                    photo={photo}
                    viewerPhotos={photos}
                    size="thumbnail"
                    style={styles.photo}
                  />
                )}
                <View style={styles.texts}>
                  <Text variant="heading" numberOfLines={3}>
                    {findRecord('contractor', contractorId)?.company}
                  </Text>
                  <Text variant="caption" color="secondaryText">
                    {joinParts([
                      t('defects.reportedOn', { date: formatDate(submittedAt) }),
                      formatTime(submittedAt),
                    ])}
                  </Text>
                </View>
              </View>
              <QuotedNote text={note} />
            </View>
          );
        })}
      </ListCard>
    </>
  );
}

const styles = StyleSheet.create({
  fix: { gap: SPACING.md, paddingVertical: SPACING.lg },
  header: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md },
  photo: { width: 76, height: 76 },
  texts: { flex: 1, gap: 2 },
});
