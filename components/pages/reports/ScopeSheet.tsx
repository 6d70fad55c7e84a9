import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Chip, ChipGroup } from '@/components/common/Chip';
import { PagedList } from '@/components/common/PagedList';
import { RadioRow } from '@/components/common/RadioRow';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { type FloorUnits, listFloorUnits } from '@/domain/building';
import { getFloorLabel, getUnitLabel } from '@/domain/labels';
import { isWholeBuilding } from '@/domain/reportScope';

import type { EditorProps } from './useReportEditor';

/** Picks the whole building, a floor or a unit. */
export function ScopeSheet({ editor, title }: EditorProps & { title: string }): ReactElement {
  const sheet = editor.getSheetState('scope');
  return (
    <Sheet {...sheet} title={title}>
      <ScopeOptions editor={editor} onClose={sheet.onClose} />
    </Sheet>
  );
}

function ScopeOptions({ editor, onClose }: EditorProps & { onClose(): void }): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { tables, report } = editor;
  const floors = listFloorUnits(tables);
  const selectedIndex = floors.findIndex(
    ({ floor, units }) =>
      floor.id === report.scopeFloorId || units.some(({ id }) => id === report.scopeUnitId),
  );

  function selectScope(scope: { scopeFloorId?: string; scopeUnitId?: string }): void {
    onClose();
    editor.saveScope({ scopeFloorId: null, scopeUnitId: null, ...scope });
  }

  function renderFloor({ floor, units }: FloorUnits): ReactElement {
    return (
      <View key={floor.id}>
        <RadioRow
          label={getFloorLabel(floor, language)}
          isSelected={report.scopeFloorId === floor.id}
          onPress={() => selectScope({ scopeFloorId: floor.id })}
        />
        <View style={styles.units}>
          <ChipGroup>
            {units.map((unit) => (
              <Chip
                key={unit.id}
                label={getUnitLabel(unit, language)}
                selectionRole="radio"
                isSelected={report.scopeUnitId === unit.id}
                onPress={() => selectScope({ scopeUnitId: unit.id })}
              />
            ))}
          </ChipGroup>
        </View>
      </View>
    );
  }

  return (
    <View>
      <RadioRow
        label={t('reports.wholeBuilding')}
        isSelected={isWholeBuilding(report)}
        onPress={() => selectScope({})}
      />
      <PagedList items={floors} selectedIndex={selectedIndex} renderItem={renderFloor} />
    </View>
  );
}

const styles = StyleSheet.create({
  units: { paddingLeft: 2 * SPACING.lg, paddingBottom: SPACING.xs },
});
