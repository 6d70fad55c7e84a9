import { buildAlignment, matchPoint } from '@/dev/testing/alignmentFactory';
import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildSyncRoutes } from '@/dev/testing/syncRoutes';
import { buildCreation } from '@/domain/changes';
import { buildPlanImport } from '@/domain/planRevisions';
import { findCurrentPlan, listPlacedDefects } from '@/domain/plans';
import { saveChanges } from '@/services/redux/thunks/records';

const POSITION_ON_FIRST_PLAN = { x: 0.2, y: 0.4 };
const POSITION_ON_ROTATED_PLAN = { x: 0.6, y: 0.2 };

/** Starts a device that has revision A. A record added to `factory` arrives with the next sync. */
async function startDevice() {
  const factory = new ProjectFactory();
  const { id: planId, floorId, projectId } = factory.createRecord('plan');
  const { id: roomId } = factory.createRecord('room');
  const { store, services, getTables } = await createTestStore({
    factory,
    routes: buildSyncRoutes(factory),
  });

  const [planCreation] = buildPlanImport(
    getTables(),
    projectId,
    { floorId, pdfKey: 'pdf-key', pageWidth: 800, pageHeight: 1200 },
    {
      previousPlanId: planId,
      alignment: buildAlignment([0, 0, 1, 0], [1, 0, 1, 1]),
      shouldCarryOver: true,
    },
  );
  const defectCreation = buildCreation('defect', projectId, {
    roomId,
    title: 'Fissure',
    createdAt: '2027-01-08T09:00:00Z',
    planId,
    ...POSITION_ON_FIRST_PLAN,
  });

  return {
    factory,
    store,
    planCreation,
    defectCreation,
    syncRecords: () => services.getWorkspace().syncEngine.syncRecords(),
    listMarkers: () => listPlacedDefects(getTables(), findCurrentPlan(getTables(), floorId)),
  };
}

it("aligns a colleague's defect that arrives after this device's import", async () => {
  const { factory, store, planCreation, defectCreation, syncRecords, listMarkers } =
    await startDevice();
  await store.dispatch(saveChanges([planCreation]));
  await syncRecords();
  factory.createRecord('defect', defectCreation.payload);

  await syncRecords();

  expect(listMarkers()).toMatchObject([{ position: matchPoint(POSITION_ON_ROTATED_PLAN) }]);
});

it("aligns this device's defect when a colleague's import arrives", async () => {
  const { factory, store, planCreation, defectCreation, syncRecords, listMarkers } =
    await startDevice();
  await store.dispatch(saveChanges([defectCreation]));
  await syncRecords();
  factory.createRecord('plan', { ...planCreation.payload, revision: 'B' });

  await syncRecords();

  expect(listMarkers()).toMatchObject([{ position: matchPoint(POSITION_ON_ROTATED_PLAN) }]);
});
