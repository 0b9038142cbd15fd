import { useEffect, useRef, useState } from 'react';
import type { Pacing } from '@/application/pacing';
import { type Action, useAction } from './useAction';

export interface PacedAction<Input extends unknown[]> extends Action<Input> {
  /** From 0 to 1. */
  progress: number;
  cancel: () => void;
}

/** A long action that reports its progress, and stops when cancelled or when its screen closes. */
export function usePacedAction<Input extends unknown[], Result>(
  perform: (pacing: Pacing, ...input: Input) => Promise<Result>,
  onDone?: (result: Result) => void,
): PacedAction<Input> {
  const running = useRef<AbortController>(null);
  const [progress, setProgress] = useState(0);
  useEffect(() => () => running.current?.abort(), []);
  const action = useAction((...input: Input) => {
    running.current = new AbortController();
    setProgress(0);
    return perform({ signal: running.current.signal, onProgress: setProgress }, ...input);
  }, onDone);
  return { ...action, progress, cancel: () => running.current?.abort() };
}
