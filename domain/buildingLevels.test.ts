import { parseFloorLevel } from './buildingLevels';
import { ATTIC_LEVEL } from './catalogues/floors';

describe.each([
  [3, ['3ème étage', '3ème', '3e', '3ᵉ étage', '3 EME ETAGE', 'Étage 3', 'Troisième étage', '3']],
  [2, ['Niveau 2', 'Niv. +2', 'R+2', '2e étage nord', '2. OG', '2.OG', 'OG2', '2. Stock']],
  [1, ['1er', '1° piano', '1º piano', 'Primo piano', 'First floor', 'Level 1']],
  [0, ['RDC', 'Rez de chaussée', 'Rez inférieur', 'Niveau 0', 'Parterre', 'Pianterreno', 'PT']],
  [-1, ['-1', '−1', 'Sous sol', '1er sous-sol', 'Niveau -1', '1. UG', 'Seminterrato']],
  [-2, ['SS2', 'SS-2', 'Sous-sol 2', '2ème sous-sol', 'UG 2', '2nd basement']],
  [ATTIC_LEVEL, ['attique', 'Attikageschoss', 'Penthouse']],
  [ATTIC_LEVEL + 1, ['combles', 'Comble', 'DG', 'Sottotetto']],
  [undefined, ['Mezzanine', 'Parking 2', '3 garages', 'Étage technique', 'Église', '2024']],
])('level %s', (level, labels) => {
  it.each(labels)('is parsed from "%s"', (label) => {
    expect(parseFloorLevel(label)).toBe(level);
  });
});
