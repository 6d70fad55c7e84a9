import { useState } from 'react';

import { useAdapters } from '@/components/common/adaptersContext';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import type * as Parser from '@/services/contractors/contractorList';
import { SpreadsheetRefusalError } from '@/services/contractors/errors';

type ContractorFileState =
  | { status: 'empty'; fileName?: undefined }
  | { status: 'reading'; fileName: string }
  | { status: 'refused'; fileName: string; error: SpreadsheetRefusalError }
  | { status: 'ready'; fileName: string; list: Parser.ContractorList };

/** An inline require keeps the initialisation of the parsing libraries out of the app's start. */
function loadParser(): typeof Parser {
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  return require('@/services/contractors/contractorList');
}

/** Returns the state of the file, and the function that opens the picker and reads its result. */
export function useContractorFile(): [ContractorFileState, () => Promise<void>] {
  const { fileSystem, pickers } = useAdapters();
  const language = useLanguage();
  const [state, setState] = useState<ContractorFileState>({ status: 'empty' });

  const [pickFile] = useAsyncAction(async () => {
    const file = await pickers.pickSpreadsheet();
    if (!file) return;
    const fileName = file.name;
    setState({ status: 'reading', fileName });
    try {
      const list = await loadParser().readContractorList(file, language);
      setState({ status: 'ready', fileName, list });
    } catch (error) {
      if (error instanceof SpreadsheetRefusalError) {
        return setState({ status: 'refused', fileName, error });
      }
      setState({ status: 'empty' });
      throw error;
    } finally {
      await fileSystem.deleteTemporaryFile(file.uri);
    }
  });

  return [state, pickFile];
}
