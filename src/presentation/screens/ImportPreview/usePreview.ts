import { keepPreviousData, skipToken, useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import type { ImportDraft, OpenedFile } from '@/application/import/importUseCases';
import type { Dataset } from '@/domain/datasets/dataset';
import type { ColumnMap } from '@/domain/import/columns/columnMap';
import type { ImportChoices } from '@/domain/import/importChoices';
import type { Encoding } from '@/domain/import/table/decoding';
import type { PickedFile } from '@/ports/files';
import { useUseCases } from '../../state/UseCasesProvider';

/** Enough to show 20 samples after the day's opening checks. */
const ROWS_IN_FIRST_LOOK = 60;

/** Results are large, follow only from their keys, and are dropped with the preview. */
const ONCE = { staleTime: 'static', gcTime: 0, structuralSharing: false } as const;

export interface Preview {
  choices: ImportChoices;
  choose: (changes: ImportChoices) => void;
  encoding: Encoding;
  setEncoding: (encoding: Encoding) => void;
  /** The opened file, and what its columns hold. */
  layout: { file: OpenedFile; map: ColumnMap } | undefined;
  /** The latest reading, which may be of the first rows only. */
  shown: ImportDraft | undefined;
  /** The whole file. While a change is being applied, as it read before. */
  whole: ImportDraft | undefined;
  /** Whether `whole` follows the present choices. */
  isSettled: boolean;
  progress: number;
  error: unknown;
  earlierImport: Dataset | null | undefined;
}

/** Reads a file's first rows at once and then all of it, and again after each change. */
export function usePreview(projectId: string, picked: PickedFile): Preview {
  const { imports } = useUseCases();
  const [encoding, setEncoding] = useState<Encoding>('utf-8');
  const [choices, setChoices] = useState<ImportChoices>({});
  const [progress, setProgress] = useState(0);
  const key = ['import', picked.uri, encoding];

  const opened = useQuery({
    ...ONCE,
    queryKey: key,
    queryFn: ({ signal }) => imports.open(picked, encoding, { signal }),
  });
  const file = opened.data;
  const layout = useQuery({
    ...ONCE,
    placeholderData: keepPreviousData,
    queryKey: [...key, 'layout', choices],
    queryFn: file
      ? async ({ signal }) => ({ file, map: await imports.mapColumns(file, choices, { signal }) })
      : skipToken,
  });
  const map = layout.isPlaceholderData ? undefined : layout.data?.map;
  const look = useQuery({
    ...ONCE,
    placeholderData: keepPreviousData,
    queryKey: [...key, 'look', choices],
    queryFn:
      file && map
        ? ({ signal }) => imports.read(file, map, choices, { signal, rowCount: ROWS_IN_FIRST_LOOK })
        : skipToken,
  });
  const earlier = useQuery({
    ...ONCE,
    queryKey: [...key, 'earlier'],
    queryFn: file && look.data ? () => imports.earlierImport(projectId, file) : skipToken,
  });
  const whole = useQuery({
    ...ONCE,
    placeholderData: keepPreviousData,
    queryKey: [...key, 'whole', choices],
    queryFn:
      file && map && look.data && !look.isPlaceholderData
        ? async ({ signal }) =>
            file.table.rowCount <= ROWS_IN_FIRST_LOOK
              ? look.data
              : imports.read(file, map, choices, { signal, onProgress: showProgress })
        : skipToken,
  });

  // In steps of 5 %, so that redrawing does not slow the reading.
  function showProgress(fraction: number): void {
    setProgress(Math.floor(fraction * 20) / 20);
  }

  const error = opened.error ?? layout.error ?? look.error ?? whole.error ?? earlier.error;
  const isSettled = !error && whole.isSuccess && !whole.isPlaceholderData && earlier.isSuccess;
  return {
    choices,
    choose(changes) {
      setProgress(0);
      setChoices((current) => ({ ...current, ...changes }));
    },
    encoding,
    setEncoding,
    layout: opened.error ? undefined : layout.data,
    shown: error ? undefined : isSettled ? whole.data : look.data,
    whole: error ? undefined : whole.data,
    isSettled,
    progress,
    error,
    earlierImport: earlier.data,
  };
}
