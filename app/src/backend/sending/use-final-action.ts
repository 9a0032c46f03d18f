import { useSyncExternalStore } from 'react';
import type { FinalAction, Progress } from './final-action.ts';

export function useProgress<Terms, Result>({ progress }: FinalAction<Terms, Result>): Progress<Terms, Result> {
  return useSyncExternalStore(progress.subscribe, progress.get);
}
