import { useQueryClient } from '@tanstack/react-query';
import { useRef, useState } from 'react';
import { Cancelled } from '@/application/pacing';

export interface Action<Input extends unknown[]> {
  /** Never rejects. A second call while the first runs, as from a double tap, is dropped. */
  run: (...input: Input) => Promise<void>;
  isBusy: boolean;
  error: unknown;
  clearError: () => void;
}

/** A write made by the user. Every query on screen is read again before `onDone` is called. */
export function useAction<Input extends unknown[], Result>(
  perform: (...input: Input) => Promise<Result>,
  onDone?: (result: Result) => void,
): Action<Input> {
  const client = useQueryClient();
  const isRunning = useRef(false);
  const [isBusy, setBusy] = useState(false);
  const [error, setError] = useState<unknown>(null);

  async function run(...input: Input): Promise<void> {
    if (isRunning.current) return;
    isRunning.current = true;
    setBusy(true);
    setError(null);
    try {
      const result = await perform(...input).finally(() => client.invalidateQueries());
      onDone?.(result);
    } catch (failure) {
      if (!(failure instanceof Cancelled)) setError(failure);
    } finally {
      isRunning.current = false;
      setBusy(false);
    }
  }

  return { run, isBusy, error, clearError: () => setError(null) };
}
