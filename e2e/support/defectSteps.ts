import { ELECTRICIAN, shareContractorLink } from './contractorSteps';
import { buildPhotoFile, buildPlanFile } from './generatedFiles';
import type { InspectorApp } from './inspectorApp';
import { importPlan, longPressPlan, openPlan } from './planSteps';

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
  await longPressPlan(app, { x: 0.4, y: 0.3 });
  await app.fillDefectForm({ title: 'Prise endommagée', photo: buildPhotoFile(), company });
  await app.saveForm();
  await app.goBack();
  return shareContractorLink(app, company);
}
