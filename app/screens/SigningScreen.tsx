import type { ReactElement } from 'react';

import { SigningPage } from '@/components/pages/signing/SigningPage';
import type { StackScreenProps } from '@/types/navigation';

export function SigningScreen({ route }: StackScreenProps<'Signing'>): ReactElement {
  return <SigningPage {...route.params} />;
}
