import { PDFDocument, StandardFonts } from 'pdf-lib/cjs';

import type { DemoFloor } from '../building';
import { joinSeries } from '../series';
import { drawDimensionLines } from './dimensionLines';
import {
  type Bounds,
  BUILDING_LENGTH,
  BUILDING_WIDTH,
  buildRectanglePath,
  getArea,
  getCenter,
} from './geometry';
import { mergeLayouts, type RoomLayout } from './layout';
import { PAGE_HEIGHT, PAGE_WIDTH, PlanSheet } from './planSheet';
import { drawTitleBlock } from './titleBlock';

const INSULATION_THICKNESS = 0.18;
const TILE_SIZE = 0.3;

function drawFootprint(sheet: PlanSheet): void {
  const buildOutline = (inset: number): string =>
    buildRectanglePath(inset, inset, BUILDING_WIDTH - inset, BUILDING_LENGTH - inset);
  sheet.drawPath('insulation', buildOutline(0));
  sheet.drawPath('wall', buildOutline(INSULATION_THICKNESS));
}

function buildTileGrid([left, top, right, bottom]: Bounds): string {
  const columnCount = Math.ceil((right - left) / TILE_SIZE);
  const rowCount = Math.ceil((bottom - top) / TILE_SIZE);
  return (
    joinSeries(columnCount, TILE_SIZE, (x) => `M${left + x} ${top}V${bottom}`) +
    joinSeries(rowCount, TILE_SIZE, (y) => `M${left} ${top + y}H${right}`)
  );
}

function drawRoomFloor(sheet: PlanSheet, { bounds, isTiled }: RoomLayout): void {
  sheet.drawPath(isTiled ? 'tiles' : 'floor', buildRectanglePath(...bounds));
  if (isTiled) sheet.drawPath('tiles', buildTileGrid(bounds));
}

function drawRoomLabel(sheet: PlanSheet, { name, bounds, labelPosition }: RoomLayout): void {
  const { x, y } = labelPosition ?? getCenter(bounds);
  sheet.drawText(name, { x, y: y - 0.04, size: 0.23, isBold: true });
  sheet.drawText(`${getArea(bounds).toFixed(2)} m²`, { x, y: y + 0.26, size: 0.2 });
}

function drawApartmentLabel(sheet: PlanSheet, label: string, y: number): void {
  sheet.drawPath('fixture', buildRectanglePath(-2.2, y - 0.55, -0.5, y + 0.55));
  sheet.drawPath('line', `M-0.5 ${y}H-0.04`);
  sheet.drawText(label, { x: -1.35, y, size: 0.42, isBold: true });
  sheet.drawText('4.5 pièces', { x: -1.35, y: y + 0.34 });
}

/** Returns the architect's sheet of `floor`: one vector A2 page at 1:50, not yet imported. */
export async function buildFloorPlanPdf(floor: DemoFloor): Promise<Uint8Array> {
  const document = await PDFDocument.create();
  const sheet = new PlanSheet(document.addPage([PAGE_WIDTH, PAGE_HEIGHT]), {
    regular: await document.embedFont(StandardFonts.Helvetica),
    bold: await document.embedFont(StandardFonts.HelveticaBold),
  });
  const { rooms, symbols } = mergeLayouts(floor.commonAreas, ...floor.apartments);

  drawFootprint(sheet);
  for (const room of rooms) drawRoomFloor(sheet, room);
  for (const symbol of symbols) sheet.drawSymbol(symbol);
  for (const room of rooms) drawRoomLabel(sheet, room);
  floor.apartments.forEach(({ label }, index) =>
    drawApartmentLabel(sheet, label, index === 0 ? 2.2 : BUILDING_LENGTH - 2.2),
  );
  drawDimensionLines(sheet);
  drawTitleBlock(sheet, floor);
  return document.save();
}
