import type { PropsWithChildren, ReactElement } from 'react';
import { View } from 'react-native';

import type { Tone } from '@/constants/theme';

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
  /** The `subtitle` should give the reason. */
  isDisabled?: boolean;
  onSelect(): void;
}

interface MenuSheetProps extends SheetState, PropsWithChildren {
  title: string;
  subtitle?: string;
  actions: MenuAction[];
}

function getTone({ isDisabled, isDestructive }: MenuAction): Tone {
  if (isDisabled) return 'neutral';
  return isDestructive ? 'error' : 'primary';
}

/** A sheet that closes and runs the selected action. `children` precede the actions. */
export function MenuSheet({ actions, children, ...sheetProps }: MenuSheetProps): ReactElement {
  function selectAction({ onSelect }: MenuAction): void {
    sheetProps.onClose();
    onSelect();
  }

  return (
    <Sheet {...sheetProps}>
      {children}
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
              tone={getTone(action)}
              onPress={action.isDisabled ? undefined : () => selectAction(action)}
            />
          ))}
      </View>
    </Sheet>
  );
}
