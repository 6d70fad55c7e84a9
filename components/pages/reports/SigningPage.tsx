import type { StackParams } from '@/types/navigation';

export function SigningPage(_: StackParams['Signing']): null {
  return null;
}
