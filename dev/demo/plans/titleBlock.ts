import { DEMO_PROJECT, type DemoFloor } from '../building';
import { joinSeries } from '../series';
import { buildCirclePath, buildRectanglePath } from './geometry';
import type { PlanSymbol } from './layout';
import { type PlanSheet, SCALE_DENOMINATOR } from './planSheet';

const STOREY_HEIGHT = 2.85;

const NORTH_ARROW: PlanSymbol = [
  ['line', buildCirclePath(0, 0, 0.42)],
  ['wall', 'M0 -0.42L0.2 0.32L0 0.16L-0.2 0.32Z'],
];

const SCALE_BAR: PlanSymbol = [
  ['fixture', buildRectanglePath(0, 0, 5, 0.12)],
  ['wall', joinSeries(3, 2, (x) => buildRectanglePath(x, 0, x + 1, 0.12))],
];

function formatElevation(level: number): string {
  return `${level < 0 ? '' : '+'}${(level * STOREY_HEIGHT).toFixed(2)}`;
}

export function drawTitleBlock(sheet: PlanSheet, floor: DemoFloor): void {
  const cells = [
    { x: -4.4, caption: 'PROJET', title: DEMO_PROJECT.name, detail: DEMO_PROJECT.addressLine },
    {
      x: 1.2,
      caption: 'ARCHITECTE',
      title: DEMO_PROJECT.siteManagementName,
      detail: `Maître de l’ouvrage : ${DEMO_PROJECT.clientName}`,
    },
    {
      x: 8.4,
      caption: 'PLAN D’EXÉCUTION',
      title: floor.label,
      detail: `Niveau ${formatElevation(floor.level)}`,
    },
    {
      x: 12.6,
      caption: 'ÉCHELLE',
      title: `1:${SCALE_DENOMINATOR}`,
      detail: `A2 · n° ${101 + floor.level}`,
    },
  ];
  sheet.drawPath('line', `${buildRectanglePath(-4.4, -2.1, 15.6, 26.6)}M-4.4 24.8H15.6`);
  for (const { x, caption, title, detail } of cells) {
    const column = { x: x + 0.3, align: 'left' } as const;
    sheet.drawPath('line', `M${x} 24.8V26.6`);
    sheet.drawText(caption, { ...column, y: 25.2, size: 0.17 });
    sheet.drawText(title, { ...column, y: 25.8, size: 0.4, isBold: true });
    sheet.drawText(detail, { ...column, y: 26.25, size: 0.25 });
  }

  sheet.drawSymbol({ symbol: NORTH_ARROW, x: 14.7, y: 24.05 });
  sheet.drawText('N', { x: 14, y: 24.15, size: 0.3, isBold: true });
  sheet.drawSymbol({ symbol: SCALE_BAR, x: 0, y: 24.1 });
  sheet.drawText('0', { x: 0, y: 23.98 });
  sheet.drawText('5 m', { x: 5, y: 23.98 });
}
