import { useState } from 'react';
import type { ItemTable } from '../../domain/parsing/table/types';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import {
  pickTableFile,
  previewTable,
  type TableOverrides,
} from '../../store/data/importTable';
import type { TableFailure } from './tableMessages';

interface TablePreview {
  text: string;
  overrides: TableOverrides;
  table: ItemTable;
}

interface ReadResult {
  preview?: TablePreview;
  failure?: TableFailure;
}

interface TableReader extends ReadResult {
  isReading: boolean;
  readFile: () => void;
  readText: (text: string, overrides?: TableOverrides) => void;
  clearResult: () => void;
}

/** Parsing blocks the JavaScript thread, so the loading state gets this long to render first. */
export const PARSE_DELAY_MS = 50;

export function useTableReader(): TableReader {
  const dispatch = useAppDispatch();
  const [result, setResult] = useState<ReadResult>({});

  async function parseText(
    text: string,
    overrides: TableOverrides = {},
  ): Promise<void> {
    await new Promise<void>(resolve => setTimeout(resolve, PARSE_DELAY_MS));
    const table = dispatch(previewTable(text, overrides));
    setResult(
      table.status === 'parsed' || table.status === 'needs_name_column'
        ? { preview: { text, overrides, table } }
        : { failure: table.status },
    );
  }

  const [readText, isReadingText] = useAsyncAction(parseText);
  const [readFile, isReadingFile] = useAsyncAction(async () => {
    const pickResult = await dispatch(pickTableFile());
    if (pickResult.status === 'picked') {
      await parseText(pickResult.text);
    } else if (pickResult.status !== 'cancelled') {
      setResult({ failure: pickResult.status });
    }
  }, 'That file couldn’t be opened. Try choosing it again.');

  return {
    ...result,
    isReading: isReadingText || isReadingFile,
    readFile,
    readText,
    clearResult: () => setResult({}),
  };
}
