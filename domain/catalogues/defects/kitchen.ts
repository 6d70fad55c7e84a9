import type { CatalogueDefect } from './types';

export const KITCHEN_DEFECTS = {
  kitchenFrontAdjustment: {
    fr: 'Face de cuisine à régler',
    de: 'Küchenfront einstellen',
    it: 'Frontale cucina da regolare',
    en: 'Kitchen front to adjust',
    cfcCodes: ['258', '273.3'],
  },
  scratchedKitchenFront: {
    fr: 'Face de cuisine rayée',
    de: 'Küchenfront zerkratzt',
    it: 'Frontale cucina graffiato',
    en: 'Scratched kitchen front',
    cfcCodes: ['258', '273.3'],
  },
  worktop: {
    fr: 'Plan de travail abîmé',
    de: 'Küchenabdeckung beschädigt',
    it: 'Piano di lavoro danneggiato',
    en: 'Damaged worktop',
    cfcCodes: ['258', '273.3'],
  },
  worktopJoint: {
    fr: 'Joint du plan de travail ouvert',
    de: 'Fuge der Abdeckung offen',
    it: 'Giunto del piano aperto',
    en: 'Open worktop joint',
    cfcCodes: ['258', '225.1'],
  },
  drawer: {
    fr: 'Tiroir qui frotte',
    de: 'Schublade streift',
    it: 'Cassetto che sfrega',
    en: 'Drawer rubs',
    cfcCodes: ['258', '273.1'],
  },
  splashback: {
    fr: 'Crédence endommagée',
    de: 'Küchenrückwand beschädigt',
    it: 'Paraschizzi danneggiato',
    en: 'Damaged splashback',
    cfcCodes: ['258', '282.4'],
  },
  kitchenPlinth: {
    fr: 'Socle de cuisine mal fixé',
    de: 'Küchensockel lose',
    it: 'Zoccolo cucina fissato male',
    en: 'Loose kitchen plinth',
    cfcCodes: ['258', '273.3'],
  },
  kitchenAppliance: {
    fr: 'Appareil de cuisine en panne',
    de: 'Küchengerät defekt',
    it: 'Elettrodomestico guasto',
    en: 'Faulty kitchen appliance',
    cfcCodes: ['258'],
  },
  cookerHood: {
    fr: 'Hotte en panne',
    de: 'Dampfabzug defekt',
    it: 'Cappa guasta',
    en: 'Faulty cooker hood',
    cfcCodes: ['258', '244'],
  },
  kitchenSink: {
    fr: 'Évier rayé',
    de: 'Spülbecken zerkratzt',
    it: 'Lavello graffiato',
    en: 'Scratched sink',
    cfcCodes: ['258', '251'],
  },
} satisfies Record<string, CatalogueDefect>;
