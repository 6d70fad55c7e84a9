import { useState } from 'react';

import { useAdapters } from '@/components/common/adaptersContext';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { PdfRefusalError, type RefusalReason } from '@/services/plans/errors';
import { openSourceDocument, type SourceDocument } from '@/services/plans/sourceDocument';

type PlanSourceState =
  | { status: 'empty' | 'reading'; fileName?: string }
  | { status: 'refused'; fileName: string; reason: RefusalReason }
  | { status: 'ready'; fileName: string; source: SourceDocument };

/** Returns the state of the picked file, and the handler that opens the system's picker. */
export function usePlanSource(): [PlanSourceState, () => Promise<void>] {
  const { fileSystem, pickers } = useAdapters();
  const [state, setState] = useState<PlanSourceState>({ status: 'empty' });

  const [pickFile] = useAsyncAction(async () => {
    const file = await pickers.pickPdf();
    if (!file) return;
    const fileName = file.name;
    setState({ status: 'reading', fileName });
    try {
      setState({ status: 'ready', fileName, source: await openSourceDocument(file) });
    } catch (error) {
      if (error instanceof PdfRefusalError) {
        setState({ status: 'refused', fileName, reason: error.reason });
      } else {
        setState({ status: 'empty' });
        throw error;
      }
    } finally {
      await fileSystem.deleteTemporaryFile(file.uri);
    }
  });

  return [state, pickFile];
}
