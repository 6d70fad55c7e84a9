import type { ProjectTables, WritableFields } from '@/types/records';

export const DEMO_CONTRACTORS = {
  electrician: {
    company: 'Elektro Saane AG',
    cfcCode: '232',
    language: 'de',
    email: 'service@elektro-saane.example',
  },
  plumber: {
    company: 'Sanitaires du Jorat SA',
    cfcCode: '254',
    language: 'fr',
    email: 'chantier@sanitaires-jorat.example',
  },
  joiner: {
    company: 'Schreinerei Sensetal GmbH',
    cfcCode: '273',
    language: 'de',
    email: 'werkstatt@schreinerei-sensetal.example',
  },
  tiler: {
    company: 'Carrelages de la Côte Sàrl',
    cfcCode: '281.6',
    language: 'fr',
    email: 'bureau@carrelages-cote.example',
  },
  floorLayer: {
    company: 'Parchetti Ceresio SA',
    cfcCode: '281.7',
    language: 'it',
    email: 'ufficio@parchetti-ceresio.example',
  },
  painter: {
    company: 'Peinture du Léman SA',
    cfcCode: '285.1',
    language: 'fr',
    email: 'contact@peinture-leman.example',
  },
} satisfies Record<string, WritableFields['contractor']>;

export function getContractorId(
  tables: ProjectTables,
  { company }: WritableFields['contractor'],
): string {
  const contractor = Object.values(tables.contractor).find((record) => record.company === company);
  if (!contractor) throw new Error(`No contractor with company "${company}"`);
  return contractor.id;
}
