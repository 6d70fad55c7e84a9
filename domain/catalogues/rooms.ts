import type { Translations, Unit } from '@/types/records';

export const COMMON_AREAS: Translations = {
  fr: 'Parties communes',
  de: 'Allgemeine Räume',
  it: 'Parti comuni',
  en: 'Common areas',
};

/** Holds the defects of common areas for which the inspector names no room. */
export const GENERAL_ROOM: Translations = {
  fr: 'Général',
  de: 'Allgemein',
  it: 'Generale',
  en: 'General',
};

const ENTRANCE_HALL = { fr: 'Hall d’entrée', de: 'Entrée', it: 'Atrio', en: 'Entrance hall' };
const CORRIDOR = { fr: 'Dégagement', de: 'Korridor', it: 'Corridoio', en: 'Corridor' };

export const ROOMS_BY_UNIT_KIND: Record<Unit['kind'], Translations[]> = {
  apartment: [
    { fr: 'Séjour', de: 'Wohnzimmer', it: 'Soggiorno', en: 'Living room' },
    { fr: 'Cuisine', de: 'Küche', it: 'Cucina', en: 'Kitchen' },
    { fr: 'Salle de bains', de: 'Bad', it: 'Bagno', en: 'Bathroom' },
    ENTRANCE_HALL,
    { fr: 'Chambre 1', de: 'Zimmer 1', it: 'Camera 1', en: 'Bedroom 1' },
    { fr: 'Chambre 2', de: 'Zimmer 2', it: 'Camera 2', en: 'Bedroom 2' },
    { fr: 'Chambre 3', de: 'Zimmer 3', it: 'Camera 3', en: 'Bedroom 3' },
    { fr: 'Salle de douche', de: 'Dusche', it: 'Doccia', en: 'Shower room' },
    { fr: 'WC visiteurs', de: 'Gäste-WC', it: 'WC ospiti', en: 'Guest toilet' },
    CORRIDOR,
    { fr: 'Coin à manger', de: 'Essplatz', it: 'Zona pranzo', en: 'Dining area' },
    { fr: 'Bureau', de: 'Büro', it: 'Studio', en: 'Study' },
    { fr: 'Réduit', de: 'Reduit', it: 'Ripostiglio', en: 'Storeroom' },
    { fr: 'Dressing', de: 'Ankleide', it: 'Guardaroba', en: 'Dressing room' },
    { fr: 'Balcon', de: 'Balkon', it: 'Balcone', en: 'Balcony' },
    { fr: 'Loggia', de: 'Loggia', it: 'Loggia', en: 'Loggia' },
    { fr: 'Terrasse', de: 'Terrasse', it: 'Terrazza', en: 'Terrace' },
    { fr: 'Cave', de: 'Keller', it: 'Cantina', en: 'Cellar' },
    { fr: 'Galetas', de: 'Estrich', it: 'Solaio', en: 'Loft storage' },
    { fr: 'Place de parc', de: 'Parkplatz', it: 'Posteggio', en: 'Parking space' },
  ],
  floor: [
    { fr: 'Cage d’escalier', de: 'Treppenhaus', it: 'Vano scale', en: 'Stairwell' },
    { fr: 'Palier', de: 'Podest', it: 'Pianerottolo', en: 'Landing' },
    { fr: 'Ascenseur', de: 'Lift', it: 'Ascensore', en: 'Lift' },
    { fr: 'Buanderie', de: 'Waschküche', it: 'Lavanderia', en: 'Laundry' },
    { fr: 'Local technique', de: 'Technikraum', it: 'Locale tecnico', en: 'Plant room' },
    {
      fr: 'Local vélos et poussettes',
      de: 'Velo- und Kinderwagenraum',
      it: 'Locale biciclette e carrozzine',
      en: 'Bicycle and pram room',
    },
    { fr: 'Abri PC', de: 'Schutzraum', it: 'Rifugio PCi', en: 'Civil-defence shelter' },
    {
      fr: 'Parking souterrain',
      de: 'Einstellhalle',
      it: 'Autorimessa',
      en: 'Underground car park',
    },
    ENTRANCE_HALL,
    CORRIDOR,
    { fr: 'Local de séchage', de: 'Trocknungsraum', it: 'Stenditoio', en: 'Drying room' },
    { fr: 'Façade', de: 'Fassade', it: 'Facciata', en: 'Façade' },
    GENERAL_ROOM,
  ],
};

export const ROOM_CATALOGUE = [...new Set(Object.values(ROOMS_BY_UNIT_KIND).flat())];

/** The French names of the rooms that the building's set-up preselects. */
export const USUAL_ROOM_NAMES = [
  'Séjour',
  'Cuisine',
  'Salle de bains',
  'Hall d’entrée',
  'Chambre 1',
  'Chambre 2',
  'Balcon',
];
