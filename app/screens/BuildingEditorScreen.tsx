import type { ReactElement } from 'react';

import { BuildingEditorPage } from '@/components/pages/units/editor/BuildingEditorPage';
import type { StackScreenProps } from '@/types/navigation';

export function BuildingEditorScreen({ route }: StackScreenProps<'BuildingEditor'>): ReactElement {
  return <BuildingEditorPage {...route.params} />;
}
