import type { Language, Translations } from '@/types/records';

/** Translations by term id. A report stores a term's id where it would store typed text. */
export type TermCatalogue = Record<string, Translations>;

export const ROLE_TERMS = {
  'role:site_management': {
    fr: 'Direction des travaux',
    de: 'Bauleitung',
    it: 'Direzione dei lavori',
    en: 'Site management',
  },
  'role:client': { fr: 'Maître de l’ouvrage', de: 'Bauherrschaft', it: 'Committente', en: 'Owner' },
  'role:contractor': {
    fr: 'Entrepreneur',
    de: 'Unternehmer',
    it: 'Imprenditore',
    en: 'Contractor',
  },
  'role:buyer': { fr: 'Acquéreur', de: 'Käuferschaft', it: 'Acquirente', en: 'Buyer' },
  'role:architect': { fr: 'Architecte', de: 'Architekt', it: 'Architetto', en: 'Architect' },
  'role:general_contractor': {
    fr: 'Entreprise générale',
    de: 'Generalunternehmer',
    it: 'Impresa generale',
    en: 'General contractor',
  },
  'role:property_manager': {
    fr: 'Régie',
    de: 'Verwaltung',
    it: 'Amministrazione',
    en: 'Property manager',
  },
} satisfies TermCatalogue;

export const DEADLINE_TERMS = {
  'deadline:defect_clearance': {
    fr: 'Élimination des défauts',
    de: 'Mängelbehebung',
    it: 'Eliminazione dei difetti',
    en: 'Clearing of defects',
  },
  'deadline:notice_period': {
    fr: 'Fin du délai de dénonciation des défauts',
    de: 'Ende der Rügefrist',
    it: 'Fine del periodo di reclamo dei difetti',
    en: 'End of the notice period',
  },
  'deadline:limitation_period': {
    fr: 'Fin du délai de prescription',
    de: 'Ende der Verjährungsfrist',
    it: 'Fine del termine di prescrizione',
    en: 'End of the limitation period',
  },
} satisfies TermCatalogue;

export const DOCUMENT_TERMS: TermCatalogue = {
  'document:as_built_drawings': {
    fr: 'Plans de révision',
    de: 'Revisionspläne',
    it: 'Piani di revisione',
    en: 'As-built drawings',
  },
  'document:operating_manuals': {
    fr: 'Modes d’emploi',
    de: 'Bedienungsanleitungen',
    it: 'Istruzioni per l’uso',
    en: 'Operating manuals',
  },
  'document:care_instructions': {
    fr: 'Instructions d’entretien',
    de: 'Pflegeanleitungen',
    it: 'Istruzioni di manutenzione',
    en: 'Care instructions',
  },
  'document:appliance_warranties': {
    fr: 'Garanties des appareils',
    de: 'Gerätegarantien',
    it: 'Garanzie degli apparecchi',
    en: 'Appliance warranties',
  },
  'document:electrical_safety_report': {
    fr: 'Rapport de sécurité (OIBT)',
    de: 'Sicherheitsnachweis (SiNa)',
    it: 'Rapporto di sicurezza (RaSi)',
    en: 'Electrical safety report',
  },
  'document:contractor_list': {
    fr: 'Liste des entreprises',
    de: 'Unternehmerliste',
    it: 'Elenco delle imprese',
    en: 'Contractor list',
  },
  'document:surety_certificate': {
    fr: 'Garantie d’ouvrage',
    de: 'Garantieschein',
    it: 'Certificato di garanzia',
    en: 'Surety certificate',
  },
  'document:wiring_diagrams': {
    fr: 'Schémas électriques',
    de: 'Elektroschemas',
    it: 'Schemi elettrici',
    en: 'Wiring diagrams',
  },
  'document:locking_plan': {
    fr: 'Plan de fermeture',
    de: 'Schliessplan',
    it: 'Piano di chiusura',
    en: 'Locking plan',
  },
  'document:occupancy_permit': {
    fr: 'Permis d’habiter',
    de: 'Bezugsbewilligung',
    it: 'Permesso di abitabilità',
    en: 'Occupancy permit',
  },
  'document:maintenance_contracts': {
    fr: 'Contrats d’entretien',
    de: 'Serviceverträge',
    it: 'Contratti di manutenzione',
    en: 'Maintenance contracts',
  },
  'document:commissioning_records': {
    fr: 'Protocoles de mise en service',
    de: 'Inbetriebnahmeprotokolle',
    it: 'Protocolli di messa in funzione',
    en: 'Commissioning records',
  },
  'document:materials_and_colours': {
    fr: 'Liste des matériaux et teintes',
    de: 'Material- und Farbliste',
    it: 'Elenco dei materiali e dei colori',
    en: 'Materials and colours',
  },
  'document:energy_certificate': {
    fr: 'CECB, certificat Minergie',
    de: 'GEAK, Minergie-Zertifikat',
    it: 'CECE, certificato Minergie',
    en: 'Energy certificate',
  },
  'document:fire_safety_declaration': {
    fr: 'Déclaration de conformité (protection incendie)',
    de: 'Übereinstimmungserklärung Brandschutz',
    it: 'Dichiarazione di conformità antincendio',
    en: 'Fire-safety declaration',
  },
};

export const KEY_TERMS: TermCatalogue = {
  'key:apartment': {
    fr: 'Clé d’appartement',
    de: 'Wohnungsschlüssel',
    it: 'Chiave dell’appartamento',
    en: 'Apartment key',
  },
  'key:cellar': {
    fr: 'Clé de cave',
    de: 'Kellerschlüssel',
    it: 'Chiave della cantina',
    en: 'Cellar key',
  },
  'key:letterbox': {
    fr: 'Clé de boîte aux lettres',
    de: 'Briefkastenschlüssel',
    it: 'Chiave della bucalettere',
    en: 'Letterbox key',
  },
  'key:access_badge': {
    fr: 'Badge d’accès',
    de: 'Badge',
    it: 'Badge d’accesso',
    en: 'Access badge',
  },
  'key:building_entrance': {
    fr: 'Clé d’entrée de l’immeuble',
    de: 'Hausschlüssel',
    it: 'Chiave dell’entrata principale',
    en: 'Building entrance key',
  },
  'key:garage_remote': {
    fr: 'Télécommande du garage',
    de: 'Handsender Einstellhalle',
    it: 'Telecomando dell’autorimessa',
    en: 'Garage remote',
  },
  'key:internal_doors': {
    fr: 'Clés des portes intérieures',
    de: 'Zimmerschlüssel',
    it: 'Chiavi delle porte interne',
    en: 'Internal door keys',
  },
  'key:laundry_card': {
    fr: 'Carte de buanderie',
    de: 'Waschkarte',
    it: 'Tessera della lavanderia',
    en: 'Laundry card',
  },
  'key:security_card': {
    fr: 'Carte de sécurité',
    de: 'Sicherungskarte',
    it: 'Carta di sicurezza',
    en: 'Key-copy security card',
  },
  'key:plant_room': {
    fr: 'Clé du local technique',
    de: 'Technikraumschlüssel',
    it: 'Chiave del locale tecnico',
    en: 'Plant-room key',
  },
  'key:master': { fr: 'Passe général', de: 'Passepartout', it: 'Passe-partout', en: 'Master key' },
  'key:site': {
    fr: 'Clé de chantier',
    de: 'Bauschlüssel',
    it: 'Chiave di cantiere',
    en: 'Site key',
  },
};

export const METER_TERMS: TermCatalogue = {
  'meter:electricity': { fr: 'Électricité', de: 'Strom', it: 'Elettricità', en: 'Electricity' },
  'meter:cold_water': { fr: 'Eau froide', de: 'Kaltwasser', it: 'Acqua fredda', en: 'Cold water' },
  'meter:hot_water': { fr: 'Eau chaude', de: 'Warmwasser', it: 'Acqua calda', en: 'Hot water' },
  'meter:heating': { fr: 'Chauffage', de: 'Heizung', it: 'Riscaldamento', en: 'Heating' },
  'meter:electricity_off_peak': {
    fr: 'Électricité, heures creuses',
    de: 'Strom, Niedertarif',
    it: 'Elettricità, tariffa bassa',
    en: 'Electricity, off-peak',
  },
  'meter:gas': { fr: 'Gaz', de: 'Gas', it: 'Gas', en: 'Gas' },
};

const TERMS_BY_ID = new Map<string, Translations>(
  Object.entries({
    ...ROLE_TERMS,
    ...DEADLINE_TERMS,
    ...DOCUMENT_TERMS,
    ...KEY_TERMS,
    ...METER_TERMS,
  }),
);

/** Translates a term id, and returns any other `label` as it was typed. */
export function translateTerm(label: string, language: Language): string {
  return TERMS_BY_ID.get(label)?.[language] ?? label;
}
