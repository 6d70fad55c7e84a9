import type { ReactElement } from 'react';

import { BuildingSetupPage } from '@/components/pages/units/setup/BuildingSetupPage';
import type { StackScreenProps } from '@/types/navigation';

export function BuildingSetupScreen({ route }: StackScreenProps<'BuildingSetup'>): ReactElement {
  return <BuildingSetupPage {...route.params} />;
}
