import type { Defect, Language, Photo, ProjectTables } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { normalizeForSearch, trimValues } from '@/utils/text';

import { findCatalogueDefect } from './catalogues/defects';
import { buildChange, buildDeletion, buildUpdate } from './changes';
import { isTradeContractor } from './contractorProposal';
import { type DefectContext, type DefectDraft, resolveRoom } from './defectCreation';
import type { LocationDraft } from './defectLocation';
import { getPosition, isOpen } from './defects';
import { getDefectTitle } from './labels';
import { buildPhotoCreations, type DraftPhoto } from './photos';
import { findRecord } from './projectTables';
import { listRows } from './tableVersions';

export const NO_POSITION = { planId: null, x: null, y: null };

const INDEPENDENT_FIELDS = [
  'description',
  'contractorId',
  'priority',
  'severity',
  'dueDate',
] as const;

export interface DefectFormValues extends Required<DefectDraft>, LocationDraft {
  /** Whether `contractorId` is the inspector's own choice, which no suggestion replaces. */
  isContractorManual: boolean;
}

/** A form's values when it opened, and now. */
export interface DefectEdit {
  initialValues: DefectFormValues;
  values: DefectFormValues;
}

function listOriginalPhotos(tables: ProjectTables, defect: Defect): Photo[] {
  return listRows(tables.photo)
    .filter(({ defectId, role }) => defectId === defect.id && role === 'initial')
    .sort((left, right) => Date.parse(left.takenAt) - Date.parse(right.takenAt));
}

function getDraftPhoto(photo: Photo): DraftPhoto {
  const { storageKey, thumbnailKey, width, height, takenAt, markupSvgPath } = photo;
  return { storageKey, thumbnailKey, width, height, takenAt, markupSvgPath };
}

function findSamePhoto(photos: DraftPhoto[], { storageKey }: DraftPhoto): DraftPhoto | undefined {
  return photos.find((photo) => photo.storageKey === storageKey);
}

/** A contractor counts as chosen by hand unless it is of the trade of the defect's title. */
function hasManualContractor(tables: ProjectTables, { title, contractorId }: Defect): boolean {
  const cfcCodes = findCatalogueDefect(normalizeForSearch(title))?.cfcCodes ?? [];
  return contractorId !== null && !isTradeContractor(tables, contractorId, cfcCodes);
}

/** Returns the form's values for `defect`, with its title in `language`. */
export function getDefectValues(
  tables: ProjectTables,
  defect: Defect,
  language: Language,
): DefectFormValues {
  return {
    photos: listOriginalPhotos(tables, defect).map(getDraftPhoto),
    title: getDefectTitle(defect, language),
    translations: defect.translations,
    description: defect.description,
    contractorId: defect.contractorId,
    isContractorManual: hasManualContractor(tables, defect),
    priority: defect.priority,
    severity: defect.severity,
    dueDate: defect.dueDate,
    unitId: findRecord(tables.room, defect.roomId)?.unitId ?? null,
    roomId: defect.roomId,
    position: getPosition(defect),
  };
}

export function listAddedPhotos({ initialValues, values }: DefectEdit): DraftPhoto[] {
  return values.photos.filter((photo) => !findSamePhoto(initialValues.photos, photo));
}

function isPhotoRemoved({ initialValues, values }: DefectEdit, photo: Photo): boolean {
  return (
    Boolean(findSamePhoto(initialValues.photos, photo)) && !findSamePhoto(values.photos, photo)
  );
}

/** Reads the current photos of `defect`, since a colleague can have removed the one that is kept. */
export function removesLastPhoto(tables: ProjectTables, defect: Defect, edit: DefectEdit): boolean {
  if (listAddedPhotos(edit).length > 0) return false;
  if (edit.values.photos.length === edit.initialValues.photos.length) return false;
  return listOriginalPhotos(tables, defect).every((photo) => isPhotoRemoved(edit, photo));
}

function buildSavedPhotoChanges(photo: Photo, edit: DefectEdit): RecordChange[] {
  if (isPhotoRemoved(edit, photo)) return [buildDeletion('photo', photo)];
  const initialMarkup = findSamePhoto(edit.initialValues.photos, photo)?.markupSvgPath ?? null;
  const markupSvgPath = findSamePhoto(edit.values.photos, photo)?.markupSvgPath ?? null;
  return markupSvgPath === initialMarkup ? [] : [buildUpdate('photo', photo, { markupSvgPath })];
}

function hasChanged({ initialValues, values }: DefectEdit, name: keyof DefectFormValues): boolean {
  return JSON.stringify(values[name]) !== JSON.stringify(initialValues[name]);
}

/** Typing clears the translations, which stay valid when the text ends up as it was. */
function hasTitleChanged(edit: DefectEdit): boolean {
  return (
    hasChanged(edit, 'title') ||
    (edit.values.translations !== null && hasChanged(edit, 'translations'))
  );
}

/** Sends only what `edit` changed, so that a colleague's edit of another field survives. */
export function buildDefectEdit(
  context: DefectContext,
  defect: Defect,
  untrimmedEdit: DefectEdit,
  language: Language,
): RecordChange[] {
  const values = trimValues(untrimmedEdit.values);
  const edit = { initialValues: trimValues(untrimmedEdit.initialValues), values };
  const { roomId, changes: roomChanges } = resolveRoom(context, values.roomId, language);
  const changedNames = INDEPENDENT_FIELDS.filter((name) => hasChanged(edit, name));
  const isAssignmentChanged = hasChanged(edit, 'contractorId') || hasChanged(edit, 'dueDate');
  const defectChange = buildChange('defect', defect, 'upsert', {
    ...Object.fromEntries(changedNames.map((name) => [name, values[name]])),
    // Without the status, the server takes this for an edit that was made before the closure.
    ...(isAssignmentChanged && !isOpen(defect) && { status: 'compliant' }),
    ...(hasTitleChanged(edit) && { title: values.title, translations: values.translations }),
    ...(hasChanged(edit, 'roomId') && { roomId }),
    ...(hasChanged(edit, 'position') && (values.position ?? NO_POSITION)),
  });

  // Finding a defect's photos reads all those of the project.
  const savedPhotos = hasChanged(edit, 'photos') ? listOriginalPhotos(context.tables, defect) : [];
  return [
    ...roomChanges,
    defectChange,
    ...buildPhotoCreations(defectChange, 'initial', listAddedPhotos(edit)),
    ...savedPhotos.flatMap((photo) => buildSavedPhotoChanges(photo, edit)),
  ];
}
