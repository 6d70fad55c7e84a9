import { DEFECT_STATUSES } from '@/domain/planFilters';
import type { Point } from '@/domain/planGeometry';
import type { PlacedDefect } from '@/domain/plans';
import type { Defect } from '@/types/records';

import { ProjectFactory } from './projectFactory';
import { Random } from '../simulation/random';

export function buildPlacedDefect(position: Point, fields: Partial<Defect> = {}): PlacedDefect {
  return { defect: new ProjectFactory().createRecord('defect', fields), position };
}

/** Spreads defects of every status and of `contractor-0` to `contractor-19` over the page. */
export function buildRandomDefects(defectCount: number): PlacedDefect[] {
  const random = new Random('markers');
  return Array.from({ length: defectCount }, (_, index) =>
    buildPlacedDefect(
      { x: random.drawFraction(), y: random.drawFraction() },
      {
        number: index + 1,
        status: random.pickItem(DEFECT_STATUSES),
        contractorId: `contractor-${random.drawInteger(0, 19)}`,
      },
    ),
  );
}
