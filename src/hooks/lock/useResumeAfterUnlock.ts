import { createContext, use, useEffect } from 'react';

/** Notes that a task is under way. Returns how to note its end. */
export type BeginTask = () => () => void;

export const ResumeContext = createContext<BeginTask | null>(null);

/**
 * The key of a mutation that may send the app to the background. Unlocking does not go to
 * Home while one runs. Its `isPending` can render too late, after the app has gone behind.
 */
export const MAY_LEAVE_APP = ['may-leave-app'];

/** For a longer task, or typing, during which the user may leave the app: while `active`, unlocking does not go to Home. */
export function useResumeAfterUnlock(active: boolean): void {
  const beginTask = use(ResumeContext);
  useEffect(() => (active ? beginTask?.() : undefined), [active, beginTask]);
}
