import type { CatalogueDefect } from './types';

export const HEATING_DEFECTS = {
  floorHeating: {
    fr: 'Chauffage de sol froid',
    de: 'Bodenheizung bleibt kalt',
    it: 'Serpentine fredde',
    en: 'Underfloor heating stays cold',
    cfcCodes: ['243', '242'],
  },
  thermostat: {
    fr: 'Thermostat défectueux',
    de: 'Raumthermostat defekt',
    it: 'Termostato difettoso',
    en: 'Faulty thermostat',
    cfcCodes: ['243', '242', '232'],
  },
  radiator: {
    fr: 'Radiateur mal fixé',
    de: 'Heizkörper locker',
    it: 'Radiatore fissato male',
    en: 'Loose radiator',
    cfcCodes: ['243', '242'],
  },
  extractorFan: {
    fr: 'Ventilation en panne',
    de: 'Lüftung läuft nicht',
    it: 'Ventilazione guasta',
    en: 'Ventilation not working',
    cfcCodes: ['244', '232'],
  },
  noisyVentilation: {
    fr: 'Ventilation bruyante',
    de: 'Lüftung zu laut',
    it: 'Ventilazione rumorosa',
    en: 'Noisy ventilation',
    cfcCodes: ['244'],
  },
  ventilationGrille: {
    fr: 'Grille de ventilation manquante',
    de: 'Lüftungsgitter fehlt',
    it: 'Griglia di aerazione mancante',
    en: 'Missing ventilation grille',
    cfcCodes: ['244'],
  },
} satisfies Record<string, CatalogueDefect>;
