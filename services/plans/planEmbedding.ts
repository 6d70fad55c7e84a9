import {
  ParseSpeeds,
  PDFArray,
  PDFDict,
  PDFDocument,
  PDFName,
  type PDFObject,
  PDFObjectCopier,
  PDFRef,
} from 'pdf-lib/cjs';

import { PLAN_FORM_NAME } from './planFormat';

const OC_PROPERTIES = PDFName.of('OCProperties');
const DEFAULT_CONFIGURATION = PDFName.of('D');

interface LayerConfiguration {
  groups: PDFObject[];
  hiddenGroups: PDFObject[];
  usageRules: PDFObject[];
}

function readArray(dictionary: PDFDict | undefined, key: string): PDFObject[] {
  return dictionary?.lookupMaybe(PDFName.of(key), PDFArray)?.asArray() ?? [];
}

function readLayerConfiguration({ catalog }: PDFDocument): LayerConfiguration {
  const properties = catalog.lookupMaybe(OC_PROPERTIES, PDFDict);
  const defaults = properties?.lookupMaybe(DEFAULT_CONFIGURATION, PDFDict);
  const groups = readArray(properties, 'OCGs');
  const onGroups = new Set(readArray(defaults, 'ON'));
  const offGroups = new Set(readArray(defaults, 'OFF'));
  // BaseState holds for a whole document, so it is resolved here for each group.
  const isOffByDefault = defaults?.lookup(PDFName.of('BaseState')) === PDFName.of('OFF');

  return {
    groups,
    hiddenGroups: groups.filter(
      (group) => offGroups.has(group) || (isOffByDefault && !onGroups.has(group)),
    ),
    usageRules: readArray(defaults, 'AS'),
  };
}

function mergeLayers(target: PDFDocument, source: PDFDocument, copier: PDFObjectCopier): void {
  const targetLayers = readLayerConfiguration(target);
  const sourceLayers = readLayerConfiguration(source);
  if (sourceLayers.groups.length === 0) return;

  function mergeEntries(key: keyof LayerConfiguration): PDFObject[] {
    return [...targetLayers[key], ...sourceLayers[key].map((entry) => copier.copy(entry))];
  }

  target.catalog.set(
    OC_PROPERTIES,
    target.context.obj({
      OCGs: mergeEntries('groups'),
      D: { OFF: mergeEntries('hiddenGroups'), AS: mergeEntries('usageRules') },
    }),
  );
}

/**
 * Copies the form of a plan file into `targetDocument` without decoding it, and keeps its hidden
 * layers hidden. Under an identity CTM the form fills `[0, 0, pageWidth, pageHeight]`.
 */
export async function embedPlan(
  targetDocument: PDFDocument,
  planBytes: Uint8Array,
): Promise<PDFRef> {
  const plan = await PDFDocument.load(planBytes, {
    parseSpeed: ParseSpeeds.Medium,
    updateMetadata: false,
  });
  const forms = plan.getPage(0).node.Resources()?.lookupMaybe(PDFName.XObject, PDFDict);
  const formRef = forms?.get(PDFName.of(PLAN_FORM_NAME));
  if (!(formRef instanceof PDFRef)) {
    throw new Error(`planBytes is not a plan file: it has no XObject "${PLAN_FORM_NAME}"`);
  }
  const copier = PDFObjectCopier.for(plan.context, targetDocument.context);
  mergeLayers(targetDocument, plan, copier);
  return copier.copy(formRef);
}
