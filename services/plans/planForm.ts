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

/** Nests `contentForms`, so that the graphics state that they leave cannot affect `appearances`. */
function buildOuterStream(
  context: PDFContext,
  copier: PDFObjectCopier,
  contentForms: PDFStream[],
  appearances: AnnotationAppearance[],
): PDFStream {
  const forms = context.obj({});
  const layers = context.obj({});

  const contentOperators = contentForms.map((form, index) => {
    const name = PDFName.of(`Content${index}`);
    forms.set(name, context.register(form));
    return `${name} Do`;
  });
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

  return context.flateStream([...contentOperators, ...annotationOperators].join('\n'), {
    Resources: { XObject: forms, Properties: layers },
  });
}

/** Builds the Form XObject that draws `page` as displayed. `copier` copies into `context`. */
export function buildPlanForm(
  context: PDFContext,
  copier: PDFObjectCopier,
  page: PDFPageLeaf,
  contents: PDFRawStream[],
): PDFStream {
  const { box, matrix } = readPageGeometry(page);
  const appearances = listAnnotationAppearances(page);
  const resources = context.register(copier.copy(page.Resources() ?? context.obj({})));
  const contentForms = contents.map((content) => {
    const contentForm = copier.copy(content);
    declareForm(contentForm, box);
    contentForm.dict.set(PDFName.Resources, resources);
    return contentForm;
  });

  let form: PDFStream | undefined = contentForms[0];
  if (!form || contentForms.length > 1 || appearances.length > 0) {
    form = buildOuterStream(context, copier, contentForms, appearances);
    declareForm(form, box);
  }
  // Patterns follow a form's Matrix, but would ignore a `cm` operator before the content.
  form.dict.set(PDFName.of('Matrix'), context.obj(matrix));
  return form;
}
