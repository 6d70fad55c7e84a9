import { type ReactElement, type ReactNode, useMemo, useState } from 'react';
import { type LayoutChangeEvent, StyleSheet, View } from 'react-native';

import { getPreviewPageCount } from '@/domain/reports';
import { isSignature } from '@/domain/signatures';
import { PAGE_SIZE } from '@/services/reports/pdf/styles';
import type { Report, Signatory } from '@/types/records';
import type { Size } from '@/utils/size';

import { SignatureBox } from './SignatureBox';
import type { SignatureDrafts } from './useSignatureDrafts';
import { DocumentCanvas, type DocumentCanvasProps } from './viewer/DocumentCanvas';

interface SigningDocumentProps extends Pick<DocumentCanvasProps, 'ref' | 'uri' | 'onPageChange'> {
  report: Report;
  signatories: Signatory[];
  drafts: SignatureDrafts;
  isReadOnly: boolean;
  onSelectSignatory(signatory: Signatory): void;
}

/** The pages of the preview, with its signature boxes as buttons. */
export function SigningDocument({
  report,
  signatories,
  drafts,
  isReadOnly,
  onSelectSignatory,
  ...canvasProps
}: SigningDocumentProps): ReactElement {
  const [viewport, setViewport] = useState<Size>();
  const pageCount = getPreviewPageCount(report);
  const layout = useMemo(
    () => viewport && { page: PAGE_SIZE, pageCount, viewport },
    [pageCount, viewport],
  );

  function handleLayout({ nativeEvent }: LayoutChangeEvent): void {
    const { width, height } = nativeEvent.layout;
    // An empty layout, as a hidden screen can report, must not reset the position.
    if (width > 0 && height > 0) setViewport({ width, height });
  }

  function renderBoxes(pageIndex: number, scale: number): ReactNode {
    const boxes = report.signatureBoxes.filter((box) => box.pageIndex === pageIndex);
    if (boxes.length === 0) return null;
    return boxes.map((box) => {
      const signatory = signatories.find(({ id }) => id === box.signatoryId);
      return (
        signatory && (
          <SignatureBox
            key={signatory.id}
            signatory={signatory}
            box={box}
            scale={scale}
            isReadOnly={isReadOnly}
            hasDraft={isSignature(drafts.getDraft(signatory).strokes)}
            onPress={() => onSelectSignatory(signatory)}
          />
        )
      );
    });
  }

  return (
    <View testID="SigningDocument" style={styles.viewport} onLayout={handleLayout}>
      {layout && (
        <DocumentCanvas
          key={layout.viewport.width}
          {...canvasProps}
          layout={layout}
          renderOverlay={renderBoxes}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  viewport: { flex: 1 },
});
