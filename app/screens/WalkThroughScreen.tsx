import type { ReactElement } from 'react';

import { WalkThroughPage } from '@/components/pages/walkThrough/WalkThroughPage';
import type { StackScreenProps } from '@/types/navigation';

export function WalkThroughScreen({ route }: StackScreenProps<'WalkThrough'>): ReactElement {
  return <WalkThroughPage {...route.params} />;
}
