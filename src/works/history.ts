export const UNDO_STEPS = 50;

/** `past` ends with the latest step, and `future` starts with the next. */
export type History<Step> = { past: Step[]; present: Step; future: Step[] };

export function startHistory<Step>(present: Step): History<Step> {
  return { past: [], present, future: [] };
}

export function record<Step>({ past, present }: History<Step>, next: Step): History<Step> {
  return { past: [...past, present].slice(-UNDO_STEPS), present: next, future: [] };
}

export function stepBack<Step>(history: History<Step>): History<Step> {
  const { past, present, future } = history;
  if (past.length === 0) return history;
  return { past: past.slice(0, -1), present: past.at(-1)!, future: [present, ...future] };
}

export function stepForward<Step>(history: History<Step>): History<Step> {
  const { past, present, future } = history;
  if (future.length === 0) return history;
  return { past: [...past, present], present: future[0]!, future: future.slice(1) };
}

export function changeSteps<Step, Changed>(
  { past, present, future }: History<Step>,
  change: (step: Step) => Changed,
): History<Changed> {
  return { past: past.map(change), present: change(present), future: future.map(change) };
}
