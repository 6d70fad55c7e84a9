import type { ReactElement } from 'react';
import { Switch } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { COLORS } from '@/constants/theme';

import { setOfflineMode } from '../adapters/offlineMode';

// `activeThumbColor` exists only in react-native-web.
const SWITCH_COLORS = {
  trackColor: { false: COLORS.outline, true: COLORS.primary },
  activeThumbColor: COLORS.surface,
};

export function OfflineCard({ isOffline }: { isOffline: boolean }): ReactElement {
  return (
    <ListCard>
      <ListRow
        icon="cloudOff"
        tone={isOffline ? 'warning' : 'neutral'}
        title="Offline"
        subtitle={
          isOffline ? 'Every request of the app fails.' : 'Cuts the app off from the server.'
        }
        trailing={
          <Switch
            aria-label="Offline"
            value={isOffline}
            onValueChange={setOfflineMode}
            {...SWITCH_COLORS}
          />
        }
      />
    </ListCard>
  );
}
