import { screen, waitFor } from '@testing-library/react-native';

import { createPlan } from '@/dev/testing/planFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { getPixelColor, readPdf } from '@/dev/testing/readPdf';
import { renderScreen } from '@/dev/testing/renderScreen';

async function renderExtractOfPageCenter() {
  const factory = new ProjectFactory();
  const { id: planId, projectId } = await createPlan(factory);
  const defect = factory.createRecord('defect', { planId, x: 0.5, y: 0.5 });
  const context = await renderScreen('Defect', { projectId, defectId: defect.id }, { factory });
  const pageView = await screen.findByTestId('PdfPageView', { includeHiddenElements: true });
  return { ...context, regionPath: pageView.props.uri.replace('memory://', '') };
}

it('centres the extract on the position', async () => {
  const { adapters, regionPath } = await renderExtractOfPageCenter();

  const [page] = await readPdf(await adapters.fileSystem.readFile(regionPath));

  expect(getPixelColor(page, 0.49, 0.49)).toBe('#00FF00');
  expect(getPixelColor(page, 0.51, 0.49)).toBe('#FFFFFF');
  expect(getPixelColor(page, 0.49, 0.51)).toBe('#FFFFFF');
});

it('deletes its cache file when the screen closes', async () => {
  const { user, adapters, regionPath } = await renderExtractOfPageCenter();

  await user.press(screen.getByRole('button', { name: 'Retour' }));

  await waitFor(() => expect(adapters.fileSystem.files.has(regionPath)).toBe(false));
});
