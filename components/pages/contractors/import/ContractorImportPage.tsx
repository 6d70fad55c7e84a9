import type { ReactElement } from 'react';

import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { FileImport } from './FileImport';
import { ProjectImport } from './ProjectImport';

export function ContractorImportPage({
  projectId,
  source,
}: StackParams['ContractorImport']): ReactElement {
  const project = useProjectTables(projectId).project[projectId];
  if (!project) return <MissingRecordScreen />;
  if (source === 'file') return <FileImport projectId={projectId} />;
  return <ProjectImport projectId={projectId} />;
}
