import type { ReactElement } from 'react';
import { Path } from 'react-native-svg';

import { COLORS } from '@/constants/theme';

interface SignaturePathProps {
  path: string;
  strokeWidth: number;
}

export function SignaturePath({ path, strokeWidth }: SignaturePathProps): ReactElement {
  return (
    <Path
      d={path}
      fill="none"
      stroke={COLORS.primary}
      strokeWidth={strokeWidth}
      strokeLinecap="round"
      strokeLinejoin="round"
    />
  );
}
