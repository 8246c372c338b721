import { useDebounce } from 'use-debounce';

/** Long enough that "8" on the way to "835" does not flash a problem. */
const PAUSE_MS = 900;

/** Whether typing has paused: `typed` has stayed the same for a moment. */
export function usePause(typed: unknown): boolean {
  return useDebounce(typed, PAUSE_MS)[0] === typed;
}
