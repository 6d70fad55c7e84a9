import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { IconName } from './Icon';
import { ListRow } from './ListRow';
import { Sheet, type SheetState } from './Sheet';

interface MenuAction {
  icon: IconName;
  title: string;
  subtitle?: string;
  value?: string;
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
  function selectAction({ onSelect }: MenuAction): void {
    sheetProps.onClose();
    onSelect();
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
              value={action.value}
              tone={action.isDestructive ? 'error' : 'primary'}
              onPress={() => selectAction(action)}
            />
          ))}
      </View>
    </Sheet>
  );
}
