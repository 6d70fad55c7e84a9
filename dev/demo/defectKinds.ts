import type { Translations, WritableFields } from '@/types/records';

import { DEMO_CONTRACTORS } from './contractors';
import { CRACKED_TILE, LEAKING_TRAP, OPEN_JOINT } from './pictures/bathroomScenes';
import type { Scene } from './pictures/svg';
import {
  BROKEN_SOCKET,
  CEILING_STAIN,
  MISSING_LIGHT,
  PEELING_PAINT,
  WALL_CRACK,
} from './pictures/wallScenes';
import { LOOSE_HANDLE, SCRATCHED_PARQUET } from './pictures/woodworkScenes';

export interface DefectKind {
  titles: Translations;
  description: string;
  /** In the contractor's language. */
  fixNote: string;
  contractor: WritableFields['contractor'];
  scene: Scene;
  isMajor?: boolean;
}

const { electrician, floorLayer, joiner, painter, plumber, tiler } = DEMO_CONTRACTORS;

export const DEFECT_KINDS = {
  crack: {
    titles: {
      fr: 'Fissure dans l’enduit',
      de: 'Riss im Verputz',
      it: 'Fessura nell’intonaco',
      en: 'Crack in the plaster',
    },
    description: 'Part de l’angle de la fenêtre, sur environ 80 cm.',
    fixNote: 'Fissure ouverte, pontée et repeinte.',
    contractor: painter,
    scene: WALL_CRACK,
  },
  stain: {
    titles: {
      fr: 'Tache d’humidité au plafond',
      de: 'Wasserfleck an der Decke',
      it: 'Macchia di umidità sul soffitto',
      en: 'Damp stain on the ceiling',
    },
    description: 'Le support est sec. Isoler la tache avant de repeindre.',
    fixNote: 'Fond isolant et deux couches de finition.',
    contractor: painter,
    scene: CEILING_STAIN,
  },
  paint: {
    titles: {
      fr: 'Peinture écaillée',
      de: 'Farbe blättert ab',
      it: 'Pittura scrostata',
      en: 'Peeling paint',
    },
    description: 'Poncer et reprendre tout le pan de mur.',
    fixNote: 'Mur poncé et repeint.',
    contractor: painter,
    scene: PEELING_PAINT,
  },
  socket: {
    titles: {
      fr: 'Prise endommagée',
      de: 'Steckdose beschädigt',
      it: 'Presa danneggiata',
      en: 'Damaged socket',
    },
    description: 'Cadre cassé et plaque fendue.',
    fixNote: 'Steckdose ersetzt und geprüft.',
    contractor: electrician,
    scene: BROKEN_SOCKET,
  },
  light: {
    titles: {
      fr: 'Luminaire manquant',
      de: 'Leuchte fehlt',
      it: 'Lampada mancante',
      en: 'Missing light fitting',
    },
    description: 'Fils en attente. Poser le modèle prévu au descriptif.',
    fixNote: 'Leuchte montiert und angeschlossen.',
    contractor: electrician,
    scene: MISSING_LIGHT,
  },
  joint: {
    titles: {
      fr: 'Joint silicone à refaire',
      de: 'Silikonfuge erneuern',
      it: 'Giunto in silicone da rifare',
      en: 'Silicone joint to redo',
    },
    description: 'Décollé sur 40 cm le long de la baignoire.',
    fixNote: 'Ancien joint retiré, nouveau joint posé.',
    contractor: tiler,
    scene: OPEN_JOINT,
  },
  tile: {
    titles: {
      fr: 'Carreau fendu',
      de: 'Platte gerissen',
      it: 'Piastrella crepata',
      en: 'Cracked tile',
    },
    description: 'À remplacer par un carreau du même lot.',
    fixNote: 'Carreau remplacé et jointoyé.',
    contractor: tiler,
    scene: CRACKED_TILE,
  },
  leak: {
    titles: {
      fr: 'Fuite au siphon',
      de: 'Siphon undicht',
      it: 'Perdita dal sifone',
      en: 'Leaking trap',
    },
    description: 'Goutte dès que l’eau coule. Ne pas utiliser le lavabo.',
    fixNote: 'Joint du siphon changé, étanchéité contrôlée.',
    contractor: plumber,
    scene: LEAKING_TRAP,
    isMajor: true,
  },
  parquet: {
    titles: {
      fr: 'Parquet rayé',
      de: 'Parkett zerkratzt',
      it: 'Parquet graffiato',
      en: 'Scratched parquet',
    },
    description: 'Rayures profondes sur trois lames.',
    fixNote: 'Listoni levigati e oliati.',
    contractor: floorLayer,
    scene: SCRATCHED_PARQUET,
  },
  handle: {
    titles: {
      fr: 'Poignée de porte desserrée',
      de: 'Türdrücker locker',
      it: 'Maniglia allentata',
      en: 'Loose door handle',
    },
    description: 'La rosace ne tient plus et la poignée retombe.',
    fixNote: 'Drücker neu befestigt, Feder ersetzt.',
    contractor: joiner,
    scene: LOOSE_HANDLE,
  },
} satisfies Record<string, DefectKind>;
