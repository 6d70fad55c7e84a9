import { useIsFocused } from '@react-navigation/native';
import { type ReactElement, type ReactNode, useMemo } from 'react';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { showToast } from '@/components/common/toast';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import type { Point } from '@/domain/planGeometry';
import { listInitialPositions } from '@/domain/planMarkers';
import type { PlanView } from '@/domain/planViewport';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Floor, Plan, Unit } from '@/types/records';

import { CardActions } from './CardActions';
import { getMoveHandles } from './moveHandles';
import { MovePanel } from './MovePanel';
import { NoticePanel } from './NoticePanel';
import { useMarkerMove } from './useMarkerMove';
import { usePlanDefects } from './usePlanDefects';
import { ViewerHeader } from './ViewerHeader';
import { PlanViewport } from '../canvas/PlanViewport';
import type { PlanTap } from '../canvas/usePlanGesture';
import { MarkerCard } from '../markers/MarkerCard';
import { MarkerShapes } from '../markers/MarkerShapes';
import { useMarkerSelection } from '../markers/useMarkerSelection';
import { SavedShapes } from '../tools/SavedShapes';
import { ToolControls } from '../tools/ToolControls';
import { getToolHandles } from '../tools/toolHandles';
import { usePlanTools } from '../tools/usePlanTools';

interface PlanViewerProps {
  plan: Plan;
  floor: Floor;
  /** The unit of the walk-through, which new defects get on any floor. */
  unit: Unit | undefined;
  requestedDefectId: string | undefined;
}

export function PlanViewer({
  plan,
  floor,
  unit,
  requestedDefectId,
}: PlanViewerProps): ReactElement {
  const { id: planId, projectId } = plan;
  const unitId = unit?.id;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const navigation = useStackNavigation();
  const { device } = useAdapters();
  const tables = useProjectTables(projectId);

  const { filterState, offPageDefects } = usePlanDefects(plan);
  const { placedDefects, shownDefects } = filterState;
  const [selection, canvasRef] = useMarkerSelection(shownDefects, requestedDefectId);
  const { selectedDefectId } = selection;
  const tools = usePlanTools(plan);
  const [move, startMove] = useMarkerMove(plan, {
    onStart: selection.selectDefect,
    onSaved: tools.clearUndoHistory,
  });
  const isEditing = tools.isActive || move !== null;
  // Otherwise the card would return when the tool closes, and move the view back to its marker.
  if (tools.isActive && selectedDefectId) selection.selectDefect(undefined);
  // The card of `requestedDefectId` is why the screen was opened, so back leaves the screen.
  const hasOpenedCard = selectedDefectId !== undefined && selectedDefectId !== requestedDefectId;
  useCloseOnBack(useIsFocused() && hasOpenedCard && !isEditing, () =>
    selection.selectDefect(undefined),
  );

  const movedDefectId = move?.defect.id;
  const drawnDefects = useMemo(
    () =>
      movedDefectId
        ? shownDefects.filter(({ defect }) => defect.id !== movedDefectId)
        : shownDefects,
    [shownDefects, movedDefectId],
  );
  const initialPositions = useMemo(
    () => listInitialPositions(tables, shownDefects, { defectId: selectedDefectId, unitId }),
    [tables, shownDefects, selectedDefectId, unitId],
  );

  function handleTap(tap: PlanTap): void {
    if (move) {
      if (tap.position) move.setPosition(tap.position);
    } else if (tools.isActive || !selection.handleTap(tap)) {
      tools.handleTap(tap);
    }
  }

  function handleLongPress(position: Point): void {
    if (isReadOnly) return showToast('info', t('common.readOnly.notice'));
    device.playHaptic('impact');
    // Only the selected marker moves, so that a new defect can lie on top of any other.
    if (selectedDefectId && selection.isOnSelectedMarker(position)) {
      return startMove(selectedDefectId);
    }
    selection.selectDefect(undefined);
    navigation.navigate('DefectForm', { projectId, unitId, position: { planId, ...position } });
  }

  function renderOverlay(view: PlanView): ReactNode {
    return (
      <>
        <SavedShapes tools={tools} view={view} />
        <MarkerShapes
          placedDefects={drawnDefects}
          selectedDefectId={selectedDefectId}
          view={view}
        />
      </>
    );
  }

  function renderPanels(): ReactNode {
    const selected = placedDefects.find(({ defect }) => defect.id === selectedDefectId);
    return (
      <>
        <MarkerCard projectId={projectId} placedDefects={placedDefects} selection={selection}>
          {selected && (
            <CardActions defect={selected.defect} filterState={filterState} onMove={startMove} />
          )}
        </MarkerCard>
        {!selected && <NoticePanel {...{ plan, filterState, offPageDefects }} onMove={startMove} />}
      </>
    );
  }

  return (
    <Screen
      header={
        <ViewerHeader
          {...{ plan, floor, unit, filterState, isEditing }}
          onDefectSelect={selection.selectDefect}
        />
      }
      background="surface"
      hasBottomInset={false}
    >
      <PlanViewport
        ref={canvasRef}
        plan={plan}
        initialPositions={initialPositions}
        handles={move ? getMoveHandles(move) : getToolHandles(tools)}
        renderOverlay={renderOverlay}
        onTap={handleTap}
        onLongPress={isEditing ? undefined : handleLongPress}
      >
        {move ? <MovePanel move={move} /> : <ToolControls tools={tools} />}
        {!isEditing && renderPanels()}
      </PlanViewport>
    </Screen>
  );
}
