import { type CatalogueDefectId, DEFECT_CATALOGUE } from '@/domain/catalogues/defects';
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

function getTitles(id: CatalogueDefectId): Translations {
  const { fr, de, it, en } = DEFECT_CATALOGUE[id];
  return { fr, de, it, en };
}

export const DEFECT_KINDS = {
  crack: {
    titles: getTitles('plasterCrack'),
    description: 'Part de l’angle de la fenêtre, sur environ 80 cm.',
    fixNote: 'Fissure ouverte, pontée et repeinte.',
    contractor: painter,
    scene: WALL_CRACK,
  },
  stain: {
    titles: getTitles('ceilingStain'),
    description: 'Le support est sec. Isoler la tache avant de repeindre.',
    fixNote: 'Fond isolant et deux couches de finition.',
    contractor: painter,
    scene: CEILING_STAIN,
  },
  paint: {
    titles: getTitles('peelingPaint'),
    description: 'Poncer et reprendre tout le pan de mur.',
    fixNote: 'Mur poncé et repeint.',
    contractor: painter,
    scene: PEELING_PAINT,
  },
  socket: {
    titles: getTitles('damagedSocket'),
    description: 'Cadre cassé et plaque fendue.',
    fixNote: 'Steckdose ersetzt und geprüft.',
    contractor: electrician,
    scene: BROKEN_SOCKET,
  },
  light: {
    titles: getTitles('missingLight'),
    description: 'Fils en attente. Poser le modèle prévu au descriptif.',
    fixNote: 'Leuchte montiert und angeschlossen.',
    contractor: electrician,
    scene: MISSING_LIGHT,
  },
  joint: {
    titles: getTitles('siliconeJoint'),
    description: 'Décollé sur 40 cm le long de la baignoire.',
    fixNote: 'Ancien joint retiré, nouveau joint posé.',
    contractor: tiler,
    scene: OPEN_JOINT,
  },
  tile: {
    titles: getTitles('crackedTile'),
    description: 'À remplacer par un carreau du même lot.',
    fixNote: 'Carreau remplacé et jointoyé.',
    contractor: tiler,
    scene: CRACKED_TILE,
  },
  leak: {
    titles: getTitles('leakingTrap'),
    description: 'Goutte dès que l’eau coule. Ne pas utiliser le lavabo.',
    fixNote: 'Joint du siphon changé, étanchéité contrôlée.',
    contractor: plumber,
    scene: LEAKING_TRAP,
    isMajor: true,
  },
  parquet: {
    titles: getTitles('scratchedParquet'),
    description: 'Rayures profondes sur trois lames.',
    fixNote: 'Listoni levigati e oliati.',
    contractor: floorLayer,
    scene: SCRATCHED_PARQUET,
  },
  handle: {
    titles: getTitles('doorHandle'),
    description: 'La rosace ne tient plus et la poignée retombe.',
    fixNote: 'Drücker neu befestigt, Feder ersetzt.',
    contractor: joiner,
    scene: LOOSE_HANDLE,
  },
} satisfies Record<string, DefectKind>;
