import { ProjectFactory } from '@/dev/testing/projectFactory';
import openApiDocument from '@/server/openapi.json';

import { buildCreation, buildUpdate, hasEffect } from './changes';
import { RECORD_DEFAULTS } from './recordDefaults';

it('keeps optimistic fields out of the payload', () => {
  const fields = { roomId: 'room-id', title: 'Fissure', createdAt: '2027-01-08T09:00:00Z' };

  const change = buildCreation('defect', 'project-id', fields, { number: 7 });

  expect(change.payload).toEqual(fields);
  expect(change.optimisticRecord).toMatchObject({ number: 7 });
});

it('gives a new project its own id as projectId', () => {
  const change = buildCreation('project', 'project-id', {
    name: 'Villa',
    createdAt: '2027-01-08T09:00:00Z',
  });

  expect(change.entityId).toBe('project-id');
});

it('sends only the changed fields of an update', () => {
  const { project } = new ProjectFactory({ name: 'Villa', reportLanguages: ['fr'] });

  const change = buildUpdate('project', project, { name: 'Chalet', reportLanguages: ['fr'] });

  expect(change.payload).toEqual({ name: 'Chalet' });
});

it('treats an update without a changed field as having no effect', () => {
  const { project } = new ProjectFactory({ name: 'Villa' });

  expect(hasEffect(buildUpdate('project', project, { name: 'Villa' }))).toBe(false);
});

it.each(Object.entries(RECORD_DEFAULTS))(
  'uses the server defaults for a new %s',
  (entity, defaults) => {
    const schemaName = entity.replace(/(?:^|_)(\w)/g, (_, letter) => letter.toUpperCase());
    const { properties } = openApiDocument.components.schemas[`${schemaName}Fields`];
    const serverDefaults = Object.entries(properties)
      .filter(([, schema]) => 'default' in schema)
      .map(([name, schema]) => [name, schema.default]);

    expect(defaults).toMatchObject(Object.fromEntries(serverDefaults));
  },
);
