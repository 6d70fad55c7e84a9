import type { ReactElement } from 'react';
import { View } from 'react-native';

import { DOUBLE_TAP_TIMEOUT_MS } from '@/components/common/doubleTap';
import type { IconName } from '@/components/common/Icon';
import { ListRow } from '@/components/common/ListRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';

interface MenuAction {
  icon: IconName;
  title: string;
  subtitle?: string;
  isDestructive?: boolean;
  isHidden?: boolean;
  onSelect(): void;
}

interface MenuSheetProps extends SheetState {
  title: string;
  subtitle?: string;
  actions: MenuAction[];
}

/** A sheet that closes and runs the selected action. */
export function MenuSheet({ actions, ...sheetProps }: MenuSheetProps): ReactElement {
  function selectAction({ isDestructive, onSelect }: MenuAction): void {
    sheetProps.onClose();
    // The second tap of a double tap could hit the button of a confirmation that slides in at once.
    if (isDestructive) setTimeout(onSelect, DOUBLE_TAP_TIMEOUT_MS);
    else onSelect();
  }

  return (
    <Sheet {...sheetProps}>
      <View>
        {actions
          .filter(({ isHidden }) => !isHidden)
          .map((action) => (
            <ListRow
              key={action.title}
              icon={action.icon}
              title={action.title}
              subtitle={action.subtitle}
              tone={action.isDestructive ? 'error' : 'primary'}
              onPress={() => selectAction(action)}
            />
          ))}
      </View>
    </Sheet>
  );
}
