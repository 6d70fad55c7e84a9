import {
  concatTransformationMatrix,
  type PDFContext,
  PDFName,
  type PDFObjectCopier,
  type PDFPageLeaf,
  type PDFRawStream,
  type PDFStream,
} from 'pdf-lib/cjs';

import { type AnnotationAppearance, listAnnotationAppearances } from './annotations';
import { type Box, readPageGeometry } from './pageGeometry';

function declareForm({ dict }: PDFStream, box?: Box): void {
  dict.set(PDFName.Type, PDFName.XObject);
  dict.set(PDFName.of('Subtype'), PDFName.of('Form'));
  if (box) dict.set(PDFName.of('BBox'), dict.context.obj(box));
}

/** Nests `contentForm`, so that the graphics state that it leaves cannot affect `appearances`. */
function buildAnnotatedStream(
  context: PDFContext,
  copier: PDFObjectCopier,
  contentForm: PDFStream,
  appearances: AnnotationAppearance[],
): PDFStream {
  const forms = context.obj({ Content: context.register(contentForm) });
  const layers = context.obj({});

  const annotationOperators = appearances.map(({ stream, matrix, optionalContent }, index) => {
    const name = PDFName.of(`Annotation${index}`);
    const form = copier.copy(stream);
    declareForm(form);
    forms.set(name, context.register(form));
    const operators = `q ${concatTransformationMatrix(...matrix)} ${name} Do Q`;
    if (!optionalContent) return operators;
    layers.set(name, copier.copy(optionalContent));
    return `/OC ${name} BDC ${operators} EMC`;
  });

  return context.flateStream(['/Content Do', ...annotationOperators].join('\n'), {
    Resources: { XObject: forms, Properties: layers },
  });
}

/** Builds the Form XObject that draws `page` as displayed, in the target document of `copier`. */
export function buildPlanForm(
  copier: PDFObjectCopier,
  page: PDFPageLeaf,
  content: PDFRawStream,
): PDFStream {
  const { box, matrix } = readPageGeometry(page);
  const appearances = listAnnotationAppearances(page);

  let form: PDFStream = copier.copy(content);
  const { context } = form.dict;
  declareForm(form, box);
  form.dict.set(PDFName.Resources, copier.copy(page.Resources() ?? context.obj({})));

  if (appearances.length > 0) {
    form = buildAnnotatedStream(context, copier, form, appearances);
    declareForm(form, box);
  }
  // Patterns follow a form's Matrix, but would ignore a `cm` operator before the content.
  form.dict.set(PDFName.of('Matrix'), context.obj(matrix));
  return form;
}
