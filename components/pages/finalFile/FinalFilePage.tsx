import { type ReactElement, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { KeyboardAwareScrollViewRef } from 'react-native-keyboard-controller';

import { ListCard } from '@/components/common/ListCard';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScreenTapGuard } from '@/components/layout/ScreenTapGuard';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { MissingProjectScreen } from '@/components/pages/projects/MissingProjectScreen';
import { type ExportOptions, getExportScopeLabel, summarizeFinalFile } from '@/domain/finalFile';
import {
  useAppSelector,
  useDefectDetails,
  useIsReadOnly,
  useProjectTables,
} from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { Project } from '@/types/records';

import { ContentCard } from './ContentCard';
import { CreationFooter } from './CreationFooter';
import { JobList } from './JobList';
import { OptionsCard } from './OptionsCard';
import { RegisterRow } from './RegisterRow';
import { useFileDownload } from './useFileDownload';
import { useFinalFiles } from './useFinalFiles';
import { WarningList } from './WarningList';

export function FinalFilePage({ projectId }: StackParams['FinalFile']): ReactElement {
  const project = useProjectTables(projectId).project[projectId];
  return project ? <FinalFileContent project={project} /> : <MissingProjectScreen />;
}

function FinalFileContent({ project }: { project: Project }): ReactElement {
  const projectId = project.id;
  const { t } = useTranslation();
  const appLanguage = useLanguage();
  const tables = useProjectTables(projectId);
  const projectDefects = useDefectDetails(projectId);
  const isReadOnly = useIsReadOnly(projectId);
  const uploads = useAppSelector(({ sync }) => sync.uploads);
  const scrollViewRef = useRef<KeyboardAwareScrollViewRef>(null);
  const finalFiles = useFinalFiles(projectId, () => scrollViewRef.current?.scrollTo({ y: 0 }));
  const download = useFileDownload();
  const [options, setOptions] = useState<ExportOptions>({
    scopeUnitId: null,
    language: project.reportLanguages[0] ?? appLanguage,
  });
  const { scopeUnitId } = options;
  const summary = useMemo(
    () => summarizeFinalFile(tables, projectDefects, scopeUnitId, uploads),
    [tables, projectDefects, scopeUnitId, uploads],
  );

  const footer = isReadOnly ? (
    <ReadOnlyNotice />
  ) : (
    <CreationFooter projectId={projectId} options={options} finalFiles={finalFiles} />
  );
  return (
    <>
      <Screen
        header={<Header title={t('finalFile.title')} subtitle={project.name} />}
        footer={footer}
      >
        <ScrollContent ref={scrollViewRef}>
          <OptionsCard projectId={projectId} options={options} onChange={setOptions} />
          {!isReadOnly && (
            // The key collapses the other jobs again when the scope changes.
            <JobList
              key={scopeUnitId}
              projectId={projectId}
              scopeUnitId={scopeUnitId}
              finalFiles={finalFiles}
              download={download}
            />
          )}
          <SectionHeader title={t('finalFile.creation.title')} />
          <ContentCard summary={summary} isApartment={scopeUnitId !== null} />
          <WarningList projectId={projectId} scopeUnitId={scopeUnitId} summary={summary} />
          {!isReadOnly && (
            <>
              <SectionHeader title={t('finalFile.register.heading')} />
              <ListCard>
                <RegisterRow
                  projectId={projectId}
                  options={options}
                  subtitle={t('finalFile.register.content', {
                    scope: getExportScopeLabel(tables, options, appLanguage),
                  })}
                />
              </ListCard>
            </>
          )}
        </ScrollContent>
      </Screen>
      <ScreenTapGuard />
    </>
  );
}
