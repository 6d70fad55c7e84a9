import { PDFRef } from 'pdf-lib/cjs';

/** The resource name of a plan file's Form XObject, which fills the page under an identity CTM. */
export const PLAN_FORM_NAME = 'Plan';

/** Every plan file has these object numbers, so a region update needs no parsing. */
export const PLAN_REFS = {
  pageTree: PDFRef.of(1),
  catalog: PDFRef.of(2),
  page: PDFRef.of(3),
  pageContent: PDFRef.of(4),
  form: PDFRef.of(5),
};
