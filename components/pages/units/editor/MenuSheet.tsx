import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { IconName } from '@/components/common/Icon';
import { ListRow } from '@/components/common/ListRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import type { Tone } from '@/constants/theme';

interface MenuAction {
  icon: IconName;
  title: string;
  subtitle?: string;
  tone?: Tone;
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
  return (
    <Sheet {...sheetProps}>
      <View>
        {actions
          .filter(({ isHidden }) => !isHidden)
          .map(({ icon, title, subtitle, tone, onSelect }) => (
            <ListRow
              key={title}
              icon={icon}
              title={title}
              subtitle={subtitle}
              tone={tone}
              onPress={() => {
                sheetProps.onClose();
                onSelect();
              }}
            />
          ))}
      </View>
    </Sheet>
  );
}
