import { ELECTRICIAN, shareContractorLink } from './contractorSteps';
import { buildPhotoFile, buildPlanFile } from './generatedFiles';
import type { DefectInput, InspectorApp } from './inspectorApp';
import { importPlan, longPressPlan, openPlan } from './planSteps';

type DefectFields = Pick<DefectInput, 'title' | 'company'>;

/** Starts and ends in the plan viewer. `position` runs from 0 to 1 on the page. */
export async function recordDefectOnPlan(
  app: InspectorApp,
  fields: DefectFields,
  position = { x: 0.4, y: 0.3 },
) {
  await longPressPlan(app, position);
  await app.fillDefectForm({ ...fields, photo: buildPhotoFile() });
  await app.saveForm();
}

/** Starts and ends in the walk-through of a unit that has one room. */
export async function recordDefectInRoom(app: InspectorApp, fields: DefectFields) {
  await app.getButton(/^Ajouter un défaut/).click();
  await app.fillDefectForm({ ...fields, photo: buildPhotoFile() });
  await app.saveForm();
}

/**
 * Creates a project with one defect of the electrician on the plan of `floorLabel`. Ends on the
 * project's home, and returns the URL of the electrician's link.
 */
export async function createSharedDefect(app: InspectorApp, floorLabel: string) {
  const { company } = ELECTRICIAN;
  await app.createProject('Test');
  await app.addContractor(ELECTRICIAN);
  await importPlan(app, await buildPlanFile(), floorLabel);
  await openPlan(app, floorLabel);
  await recordDefectOnPlan(app, { title: 'Prise endommagée', company });
  await app.goBack();
  return shareContractorLink(app, company);
}
