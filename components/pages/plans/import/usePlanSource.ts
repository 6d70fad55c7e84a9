import { useEffect, useEffectEvent, useState } from 'react';

import { useAdapters } from '@/components/common/adaptersContext';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useCancellation } from '@/components/common/useCancellation';
import { ImportCancelledError, PdfRefusalError, type RefusalReason } from '@/services/plans/errors';
import {
  openSourceDocument,
  readSourceFile,
  type SourceDocument,
} from '@/services/plans/sourceDocument';

type PlanSourceState =
  | { status: 'empty'; fileName?: undefined }
  | { status: 'reading'; fileName: string; progress: number }
  | { status: 'refused'; fileName: string; reason: RefusalReason }
  | { status: 'ready'; fileName: string; source: SourceDocument };

interface PlanSource {
  state: PlanSourceState;
  /** Opens the system's picker, then reads the picked file. */
  pickFile(): Promise<void>;
  cancelReading(): void;
}

/** Opens the picker on mounting. */
export function usePlanSource(): PlanSource {
  const { fileSystem, pickers } = useAdapters();
  const [state, setState] = useState<PlanSourceState>({ status: 'empty' });
  const [createSignal, cancelReading] = useCancellation();

  const [pickFile] = useAsyncAction(async () => {
    const file = await pickers.pickPdf();
    if (!file) return;
    const fileName = file.name;
    const signal = createSignal();
    const onProgress = (progress: number): void =>
      setState({ status: 'reading', fileName, progress });

    onProgress(0);
    try {
      // The picker's copy is deleted before the parsing, during which the app may be killed.
      const bytes = await readSourceFile(file).finally(() =>
        fileSystem.deleteTemporaryFile(file.uri),
      );
      const source = await openSourceDocument(bytes, { signal, onProgress });
      setState({ status: 'ready', fileName, source });
    } catch (error) {
      if (error instanceof PdfRefusalError) {
        return setState({ status: 'refused', fileName, reason: error.reason });
      }
      setState({ status: 'empty' });
      if (!(error instanceof ImportCancelledError)) throw error;
    }
  });

  const pickFirstFile = useEffectEvent(pickFile);
  useEffect(() => void pickFirstFile(), []);

  return { state, pickFile, cancelReading };
}
