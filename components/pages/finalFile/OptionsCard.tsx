import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { LanguageSheet } from '@/components/common/LanguageSheet';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { LANGUAGE_NAMES } from '@/constants/languages';
import type { ExportOptions } from '@/domain/finalFile';
import { getShortUnitTitle } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useProjectTables } from '@/services/redux/hooks';

import { ApartmentSheet } from './ApartmentSheet';

interface OptionsCardProps {
  projectId: string;
  options: ExportOptions;
  onChange(options: ExportOptions): void;
}

export function OptionsCard({ projectId, options, onChange }: OptionsCardProps): ReactElement {
  const { t } = useTranslation();
  const appLanguage = useLanguage();
  const [apartmentSheet, openApartmentSheet] = useSheet();
  const [languageSheet, openLanguageSheet] = useSheet();
  const tables = useProjectTables(projectId);
  const unit = findRecord(tables.unit, options.scopeUnitId);

  return (
    <>
      <ListCard>
        <ListRow
          icon={unit ? 'door' : 'building'}
          title={t('finalFile.scope')}
          value={
            options.scopeUnitId === null
              ? t('reports.building')
              : unit
                ? getShortUnitTitle(unit, appLanguage)
                : t('reports.deletedScope')
          }
          onPress={openApartmentSheet}
        />
        <ListRow
          icon="translate"
          title={t('common.language')}
          value={LANGUAGE_NAMES[options.language]}
          onPress={openLanguageSheet}
        />
      </ListCard>
      <ApartmentSheet
        {...apartmentSheet}
        projectId={projectId}
        unitId={options.scopeUnitId}
        onSelect={(scopeUnitId) => onChange({ ...options, scopeUnitId })}
      />
      <LanguageSheet
        {...languageSheet}
        value={options.language}
        onSelect={(language) => onChange({ ...options, language })}
      />
    </>
  );
}
