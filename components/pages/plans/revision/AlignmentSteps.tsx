import { useIsFocused } from '@react-navigation/native';
import { type ReactElement, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { type Alignment, arePointsTooClose, type ReferencePoints } from '@/domain/planAlignment';
import type { Point } from '@/domain/planGeometry';
import { getPageSize, type PlanPage } from '@/domain/plans';
import { getFrameTransform, getViewPoint } from '@/domain/planViewport';

import { AlignmentPanel } from './AlignmentPanel';
import { ReferenceMark } from './ReferenceMark';
import { StepIndicator } from './StepIndicator';
import type { PlanCanvasRef } from '../canvas/PlanCanvas';
import { PlanViewport } from '../canvas/PlanViewport';
import type { PlanTap } from '../canvas/usePlanGesture';

const POINTS_PER_PAGE = 2;
const STEP_COUNT = 2 * POINTS_PER_PAGE;

/** The reference points that are marked so far. */
export type AlignmentDraft = Record<keyof Alignment, Point[]>;

interface AlignmentStepsProps {
  previousPage: PlanPage;
  nextPage: PlanPage;
  draft: AlignmentDraft;
  onChange(draft: AlignmentDraft): void;
  onComplete(alignment: Alignment): void;
  onExit(): void;
}

function isPair(points: Point[]): points is ReferencePoints {
  return points.length === POINTS_PER_PAGE;
}

/** Asks for two points on `previousPage`, then for the same two on `nextPage`. */
export function AlignmentSteps({
  previousPage,
  nextPage,
  draft,
  onChange,
  onComplete,
  onExit,
}: AlignmentStepsProps): ReactElement {
  const { t } = useTranslation();
  const canvasRef = useRef<PlanCanvasRef>(null);
  const [stepIndex, setStepIndex] = useState(0);
  useCloseOnBack(useIsFocused(), goBack);

  const { previousPoints, nextPoints } = draft;
  const isOnNextPage = stepIndex >= POINTS_PER_PAGE;
  const isLastStep = stepIndex === STEP_COUNT - 1;
  const plan = isOnNextPage ? nextPage : previousPage;
  const points = isOnNextPage ? nextPoints : previousPoints;
  const pointIndex = stepIndex % POINTS_PER_PAGE;
  const activePoints = points.slice(pointIndex, pointIndex + 1);
  const isMarked = activePoints.length > 0;
  const isTooClose =
    pointIndex === 1 && isPair(points) && arePointsTooClose(getPageSize(plan), points);
  const previousPosition = isOnNextPage ? previousPoints[pointIndex] : undefined;

  function movePoint(position: Point): void {
    const movedPoints = [...points];
    movedPoints[pointIndex] = position;
    onChange({ ...draft, [isOnNextPage ? 'nextPoints' : 'previousPoints']: movedPoints });
  }

  /** Zooms in on the point: an error that is invisible on the whole page would distort the scale. */
  function handleTap({ position, view: { page, region } }: PlanTap): void {
    if (!position) return;
    movePoint(position);
    const layout = { page, viewport: region };
    const scale = Math.max(region.scale, getFrameTransform(layout, [position]).scale);
    canvasRef.current?.animateView(getFrameTransform(layout, [position], scale));
  }

  /** Shows the step's point, or the whole page when it is not marked yet. */
  function openStep(index: number): void {
    setStepIndex(index);
    const canvas = canvasRef.current;
    if (!canvas) return;
    const { page, region } = canvas.getView();
    const stepPoints = [...previousPoints, ...nextPoints].slice(index, index + 1);
    canvas.animateView(getFrameTransform({ page, viewport: region }, stepPoints));
  }

  function goBack(): void {
    if (stepIndex === 0) onExit();
    else openStep(stepIndex - 1);
  }

  function goForward(): void {
    if (!isLastStep) openStep(stepIndex + 1);
    else if (isPair(previousPoints) && isPair(nextPoints))
      onComplete({ previousPoints, nextPoints });
  }

  return (
    <Screen
      header={
        <Header
          title={t('planRevisions.alignment.title')}
          subtitle={t('planRevisions.alignment.step', {
            stepNumber: stepIndex + 1,
            stepCount: STEP_COUNT,
          })}
          onBack={goBack}
        />
      }
      footer={
        <AlignmentPanel
          pointNumber={pointIndex + 1}
          previousPoint={previousPosition && { plan: previousPage, position: previousPosition }}
          isMarked={isMarked}
          isTooClose={isTooClose}
        >
          <Button
            label={t(`planRevisions.alignment.${isLastStep ? 'finish' : 'next'}`)}
            isDisabled={!isMarked || isTooClose}
            onPress={goForward}
          />
        </AlignmentPanel>
      }
      background="surface"
    >
      <StepIndicator stepIndex={stepIndex} stepCount={STEP_COUNT} />
      <PlanViewport
        ref={canvasRef}
        plan={plan}
        initialPositions={activePoints}
        handles={{
          positions: activePoints,
          onMove: (_index, position) => movePoint(position),
          renderTarget: () => <ReferenceMark number={pointIndex + 1} />,
        }}
        onTap={handleTap}
        renderOverlay={({ page, region }) =>
          points.map(
            (position, index) =>
              index !== pointIndex && (
                <ReferenceMark
                  key={index}
                  number={index + 1}
                  {...getViewPoint(page, region, position)}
                />
              ),
          )
        }
      />
    </Screen>
  );
}
