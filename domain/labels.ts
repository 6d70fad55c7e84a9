import { i18n } from '@/locales';
import type { Contractor, Defect, Floor, Language, Room, Unit } from '@/types/records';
import { joinParts } from '@/utils/text';

import { FLOOR_CATALOGUE } from './catalogues/floors';
import { COMMON_AREAS } from './catalogues/rooms';

// A reader gets the text in `language` where a catalogue supplied one, else the text as typed.

export function getFloorLabel(floor: Floor, language: Language): string {
  return floor.translations?.[language] ?? floor.label;
}

export function getShortFloorLabel(floor: Floor, language: Language): string {
  const entry = FLOOR_CATALOGUE.find(
    ({ translations }) => translations.fr === floor.translations?.fr,
  );
  return entry?.shortLabels[language] ?? getFloorLabel(floor, language);
}

export function getUnitLabel(unit: Unit, language: Language): string {
  return unit.kind === 'floor' ? COMMON_AREAS[language] : unit.label;
}

/** For places where a bare label such as `21` would read as a count. */
export function getShortUnitTitle(unit: Unit, language: Language): string {
  return unit.kind === 'apartment'
    ? i18n.t('units.shortApartmentTitle', { lng: language, label: unit.label })
    : getUnitLabel(unit, language);
}

export function getRoomName(room: Room, language: Language): string {
  return room.translations?.[language] ?? room.name;
}

export function getDefectTitle(defect: Defect, language: Language): string {
  return defect.translations?.[language] ?? defect.title;
}

export function getContractorLabel(contractor: Contractor): string {
  return joinParts([contractor.cfcCode, contractor.company]);
}

/** Names a defect's `contractor` or its absence, by default in the app's language. */
export function getAssigneeLabel(contractor: Contractor | undefined, language?: Language): string {
  return contractor
    ? getContractorLabel(contractor)
    : i18n.t('defects.unassigned', { lng: language });
}

export function getLocationLabel(
  unit: Unit | undefined,
  room: Room | undefined,
  language: Language,
): string {
  return joinParts([unit && getUnitLabel(unit, language), room && getRoomName(room, language)]);
}
