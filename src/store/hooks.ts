import { useCallback, useEffect, useRef, useState } from 'react';
import { useSelector, useStore } from 'react-redux';
import type { Device } from '@/utils/device/types';
import type { Failure } from '@/utils/domain/failure';
import { failureOf } from '@/utils/domain/failure';
import type { AppStore, Task } from './createStore';
import type { RootState } from './rootReducer';

export const useAppSelector = useSelector.withTypes<RootState>();

export const useAppStore = (): AppStore => useStore() as AppStore;

export const useDevice = (): Device => useAppStore().services.device;

interface TaskState<Args extends unknown[], Result> {
  /** Does nothing while the task is running, so a double tap starts it once. */
  start: (...args: Args) => void;
  running: boolean;
  /** Why the last run threw. Expected outcomes are results, not throws. */
  failure: Failure | undefined;
  succeeded: boolean;
  result: Result | undefined;
}

/** Runs a saga for a screen. `onDone` gets the result, unless the screen has gone. */
export function useTask<Args extends unknown[], Result>(
  task: Task<Args, Result>,
  onDone?: (result: Result) => void,
): TaskState<Args, Result> {
  const { run } = useAppStore();
  const [state, setState] = useState<{
    phase?: 'running' | 'succeeded';
    result?: Result;
    failure?: Failure;
  }>({});
  const isRunning = useRef(false);
  const latestOnDone = useRef(onDone);
  useEffect(() => {
    latestOnDone.current = onDone;
    return () => (latestOnDone.current = undefined);
  });

  const start = useCallback(
    (...args: Args) => {
      if (isRunning.current) return;
      isRunning.current = true;
      setState({ phase: 'running' });
      run(task, ...args).then(
        result => {
          isRunning.current = false;
          setState({ phase: 'succeeded', result });
          latestOnDone.current?.(result);
        },
        (error: unknown) => {
          isRunning.current = false;
          setState({ failure: failureOf(error) });
        },
      );
    },
    [run, task],
  );

  const { phase, result, failure } = state;
  return {
    start,
    result,
    running: phase === 'running',
    succeeded: phase === 'succeeded',
    failure,
  };
}

/**
 * What a saga reads, read again when `version` changes. The last value stays until the next comes,
 * and a failure goes to the recovery screen. Keep `read` stable with useCallback.
 */
export function useRead<Result>(read: Task<[], Result>, version?: unknown): Result | undefined {
  const { run } = useAppStore();
  const [outcome, setOutcome] = useState<{ value?: Result; error?: Error }>({});
  useEffect(() => {
    let current = true;
    run(read).then(
      value => current && setOutcome({ value }),
      (error: Error) => current && setOutcome({ error }),
    );
    return () => {
      current = false;
    };
  }, [run, read, version]);
  if (outcome.error) throw outcome.error;
  return outcome.value;
}
