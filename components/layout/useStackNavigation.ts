import { useNavigation } from '@react-navigation/native';

import type { StackNavigation } from '@/types/navigation';

export function useStackNavigation(): StackNavigation {
  return useNavigation<StackNavigation>();
}
