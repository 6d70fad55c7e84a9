import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SegmentedControl } from '@/components/common/SegmentedControl';
import { FormScreen } from '@/components/layout/FormScreen';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { isApartment } from '@/domain/building';
import { countNewRecords, findSetupError } from '@/domain/buildingSetup';
import { COMMON_AREAS_OPTIONS, SETUP_LIMITS } from '@/domain/buildingSetupValues';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import { joinParts } from '@/utils/text';

import { NumberingFields } from './NumberingFields';
import { RoomFields } from './RoomFields';
import { SetupPreview } from './SetupPreview';
import { SizeFields } from './SizeFields';
import { useSetupForm } from './useSetupForm';

export function BuildingSetupPage({ projectId }: StackParams['BuildingSetup']): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const project = useProjectTables(projectId).project[projectId];
  const [form, setup] = useSetupForm(projectId);
  if (!project) return <MissingRecordScreen />;

  const { floorCount, apartmentCount, roomCount } = countNewRecords(setup);
  const error = findSetupError(setup);
  const hasPopulatedFloors = setup.floors.some(({ existingUnits }) =>
    existingUnits.some(isApartment),
  );
  const skipsFloors = hasPopulatedFloors && !form.values.extendsPopulatedFloors;
  const errorKey = error === 'nothingNew' && skipsFloors ? 'noNewFloor' : error;

  return (
    <FormScreen
      title={t('buildingEditor.setup.title')}
      subtitle={
        joinParts([
          floorCount > 0 && t('buildingEditor.counts.floors', { count: floorCount }),
          apartmentCount > 0 && t('buildingEditor.counts.apartments', { count: apartmentCount }),
          roomCount > 0 && t('buildingEditor.counts.rooms', { count: roomCount }),
        ]) || project.name
      }
      form={form}
      isReadOnly={isReadOnly}
      saveLabel={
        apartmentCount > 0
          ? t('buildingEditor.setup.createApartments', { count: apartmentCount })
          : t('buildingEditor.setup.create')
      }
    >
      <SizeFields form={form} hasPopulatedFloors={hasPopulatedFloors} />
      {errorKey && (
        <Banner
          tone={error === 'tooMany' || form.submitCount > 0 ? 'error' : 'primary'}
          icon="info"
          message={t(`buildingEditor.setup.${errorKey}`, { max: SETUP_LIMITS.apartmentCount })}
        />
      )}
      <NumberingFields form={form} />
      <SectionHeader title={t('buildingEditor.setup.preview')} />
      <SetupPreview floors={setup.floors} />
      <SectionHeader title={t('buildingEditor.setup.commonAreas.title')} />
      <SegmentedControl
        label={t('buildingEditor.setup.commonAreas.title')}
        options={COMMON_AREAS_OPTIONS.map((value) => ({
          value,
          label: t(`buildingEditor.setup.commonAreas.${value}`),
        }))}
        value={form.values.commonAreas}
        onChange={(value) => form.setFieldValue('commonAreas', value)}
      />
      <RoomFields form={form} />
    </FormScreen>
  );
}
