import type { ReactElement } from 'react';

import { StrokePath } from '@/components/common/StrokePath';
import { COLORS } from '@/constants/theme';

interface SignaturePathProps {
  path: string;
  strokeWidth: number;
}

export function SignaturePath(props: SignaturePathProps): ReactElement {
  return <StrokePath {...props} color={COLORS.primary} />;
}
