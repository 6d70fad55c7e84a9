import {
  PDFArray,
  type PDFContext,
  PDFDict,
  type PDFDocument,
  PDFName,
  type PDFObject,
  PDFRef,
} from 'pdf-lib/cjs';

import { decodeLatin1 } from '@/utils/latin1';

import { CopiedObject } from './copiedObject';
import { IndexedPdf } from './indexedPdf';
import { PLAN_FORM_NAME, PLAN_REFS } from './planFormat';

const OBJECT_END = '\nendobj\n\n';

interface PlanObjects {
  bodiesByNumber: Map<number, Uint8Array>;
  /** Can belong to no object: a PDF may refer to a missing object, which stands for null. */
  largestObjectNumber: number;
}

interface LayerConfiguration {
  groups: PDFObject[];
  hiddenGroups: PDFObject[];
  usageRules: PDFObject[];
}

/** Like `PDFDict.lookup`, but also parses a copied object. */
function readEntry(dictionary: PDFObject | undefined, key: string): PDFObject | undefined {
  if (!(dictionary instanceof PDFDict)) return undefined;
  const value = dictionary.lookup(PDFName.of(key));
  return value instanceof CopiedObject ? value.parse(dictionary.context) : value;
}

function readArray(dictionary: PDFObject | undefined, key: string): PDFObject[] {
  const value = readEntry(dictionary, key);
  return value instanceof PDFArray ? value.asArray() : [];
}

function readLayerConfiguration(catalog: PDFObject): LayerConfiguration {
  const properties = readEntry(catalog, 'OCProperties');
  const defaults = readEntry(properties, 'D');
  const groups = readArray(properties, 'OCGs');
  const onGroups = new Set(readArray(defaults, 'ON'));
  const offGroups = new Set(readArray(defaults, 'OFF'));
  // BaseState holds for a whole document, so it is resolved here for each group.
  const isOffByDefault = readEntry(defaults, 'BaseState') === PDFName.of('OFF');

  return {
    groups,
    hiddenGroups: groups.filter(
      (group) => offGroups.has(group) || (isOffByDefault && !onGroups.has(group)),
    ),
    usageRules: readArray(defaults, 'AS'),
  };
}

/** The references of `planCatalog` must be those of `target`. */
function mergeLayers(target: PDFDocument, planCatalog: PDFObject): void {
  const targetLayers = readLayerConfiguration(target.catalog);
  const planLayers = readLayerConfiguration(planCatalog);
  if (planLayers.groups.length === 0) return;

  function mergeEntries(key: keyof LayerConfiguration): PDFObject[] {
    return [...targetLayers[key], ...planLayers[key]];
  }

  target.catalog.set(
    PDFName.of('OCProperties'),
    target.context.obj({
      OCGs: mergeEntries('groups'),
      D: { OFF: mergeEntries('hiddenGroups'), AS: mergeEntries('usageRules') },
    }),
  );
}

/** Returns each object's bytes between "obj" and "endobj". Throws if an offset is wrong. */
function listObjectBodies(plan: IndexedPdf): Map<number, Uint8Array> {
  const bodiesByNumber = new Map<number, Uint8Array>();
  // The importer writes the objects by ascending number, and then the table.
  const offsets = [...plan.offsetsByNumber.values(), plan.xrefOffset];
  [...plan.offsetsByNumber.keys()].forEach((objectNumber, index) => {
    const nextOffset = offsets[index + 1] ?? 0;
    const endOffset = nextOffset - OBJECT_END.length;
    if (decodeLatin1(plan.bytes.subarray(endOffset, nextOffset)) !== OBJECT_END) {
      throw new Error(`Object ${objectNumber} does not end at offset ${nextOffset}`);
    }
    bodiesByNumber.set(
      objectNumber,
      plan.bytes.subarray(plan.getBodyOffset(objectNumber), endOffset),
    );
  });
  return bodiesByNumber;
}

function readPlanObjects(planBytes: Uint8Array, context: PDFContext): PlanObjects {
  try {
    const plan = new IndexedPdf(planBytes, context);
    const bodiesByNumber = listObjectBodies(plan);
    const page = decodeLatin1(getBody(bodiesByNumber, PLAN_REFS.page));
    if (!page.includes(`/${PLAN_FORM_NAME} ${PLAN_REFS.form}`)) {
      throw new Error(`The page has no XObject "${PLAN_FORM_NAME}"`);
    }
    return { bodiesByNumber, largestObjectNumber: plan.getLargestObjectNumber() };
  } catch (cause) {
    throw new Error('planBytes is not a plan file', { cause });
  }
}

function getBody(bodiesByNumber: Map<number, Uint8Array>, { objectNumber }: PDFRef): Uint8Array {
  const body = bodiesByNumber.get(objectNumber);
  if (!body) throw new Error(`planBytes has no object ${objectNumber}`);
  return body;
}

/**
 * Copies the form of a plan file into `targetDocument` without parsing it, and keeps its hidden
 * layers hidden. Under an identity CTM the form fills `[0, 0, pageWidth, pageHeight]`. Save the
 * document without object streams, which cannot hold the copied streams.
 */
export function embedPlan(targetDocument: PDFDocument, planBytes: Uint8Array): PDFRef {
  const { context } = targetDocument;
  const { bodiesByNumber, largestObjectNumber } = readPlanObjects(planBytes, context);
  const formRef = context.nextRef();
  const shift = formRef.objectNumber - PLAN_REFS.form.objectNumber;
  context.largestObjectNumber = largestObjectNumber + shift;
  bodiesByNumber.forEach((body, objectNumber) => {
    // The objects from the form on are its resources and the layers.
    if (objectNumber < PLAN_REFS.form.objectNumber) return;
    context.assign(PDFRef.of(objectNumber + shift), CopiedObject.create(body, shift));
  });
  const catalog = CopiedObject.create(getBody(bodiesByNumber, PLAN_REFS.catalog), shift);
  mergeLayers(targetDocument, catalog.parse(context));
  return formRef;
}
