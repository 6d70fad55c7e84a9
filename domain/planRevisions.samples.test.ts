import { matchPoint } from '@/dev/testing/alignmentFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { importPageSize, readDimensions } from '@/dev/testing/sampleDimensions';
import type { Annotation, Plan } from '@/types/records';

import { getPositions } from './annotations';
import { measureAnnotation, measureLine } from './measures';
import { buildPlanImport } from './planRevisions';
import { getPageSize, listPlacedDefects } from './plans';

/** Both samples show the same drawing, and list the same two dimension lines first. */
async function readSample(name: string) {
  const file = `plans/${name}.pdf`;
  const [referenceLine, checkLine] = readDimensions().filter((line) => line.file === file);
  return { page: await importPageSize(file, 1), referenceLine, checkLine };
}

describe('tower_floor_02_a0, aligned on one dimension line with cropbox_offset_rot90', () => {
  const factory = new ProjectFactory();
  let plan: Plan;
  let annotationCopy: Annotation;
  let checkLine: ReturnType<typeof readDimensions>[number];

  beforeAll(async () => {
    const previous = await readSample('tower_floor_02_a0');
    const next = await readSample('cropbox_offset_rot90');
    const previousPoints = getPositions(previous.referenceLine);
    const nextPoints = getPositions(next.referenceLine);
    const { id: previousPlanId, floorId } = factory.createRecord('plan', {
      pageWidth: previous.page.width,
      pageHeight: previous.page.height,
      scaleMetresPerUnit:
        Number(previous.referenceLine.metresText) /
        measureLine(previousPoints, previous.page).magnitude,
    });
    factory.createRecord('annotation', { kind: 'distance', points: previous.checkLine.points });
    factory.createRecord('defect', {
      planId: previousPlanId,
      ...getPositions(previous.checkLine)[0],
    });

    [plan, annotationCopy] = buildPlanImport(
      factory.tables,
      factory.projectId,
      { floorId, pdfKey: 'pdf-key', pageWidth: next.page.width, pageHeight: next.page.height },
      { previousPlanId, alignment: { previousPoints, nextPoints }, shouldCarryOver: true },
    ).map(({ optimisticRecord }) => optimisticRecord);
    checkLine = next.checkLine;
  });

  it('keeps a marker on the end of another dimension line', () => {
    const [{ position }] = listPlacedDefects(factory.tables, plan);

    // Four decimal places are 3 mm in the building.
    expect(position).toEqual(matchPoint(getPositions(checkLine)[0], 4));
  });

  it('measures that line with the carried scale', () => {
    const distance = { kind: 'distance', points: checkLine.points };

    const metres = measureAnnotation(distance, getPageSize(plan), plan.scaleMetresPerUnit);

    expect(metres).toBeCloseTo(Number(checkLine.metresText), 2);
  });

  it('gives the copy of a distance its printed length', () => {
    expect(annotationCopy.value).toBeCloseTo(Number(checkLine.metresText), 2);
  });
});
