import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';

import {
  buildNewProjectValues,
  buildProjectUpdate,
  findPreviousProject,
  getProjectValues,
} from './projectForm';

const { project: ownedProject } = new ProjectFactory({ clientName: 'PPE du Lac' });
const { project: joinedProject } = new ProjectFactory({ ownerId: 'colleague-id' });

it('prefers an owned project to a later one that the user joined', () => {
  expect(findPreviousProject([joinedProject, ownedProject], TEST_USER)).toBe(ownedProject);
});

it('ignores a joined project', () => {
  expect(findPreviousProject([joinedProject], TEST_USER)).toBeUndefined();
});

it('does not prefill the client', () => {
  expect(buildNewProjectValues(ownedProject, 'fr').clientName).toBe('');
});

it('does not overwrite a field that a colleague changed while the form was open', () => {
  const initialValues = getProjectValues(ownedProject);
  const pulledProject = { ...ownedProject, clientName: 'PPE du Port', logoKey: 'logo-key' };

  const change = buildProjectUpdate(
    pulledProject,
    { ...initialValues, name: 'Villa' },
    initialValues,
  );

  expect(change.payload).toEqual({ name: 'Villa' });
});
