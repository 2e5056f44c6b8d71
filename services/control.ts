import { UserError } from '@/utils/errors';
import { type OnProgress, type Steps } from '@/utils/progress';

/** How long work reports its progress, and is told to stop. */
export type Control = { onProgress?: OnProgress; signal?: AbortSignal };

export class Cancelled extends UserError {
  message = 'It was cancelled, and nothing has been changed.';
}

/** For a `catch`, where cancelled work is no failure. */
export function unlessCancelled(error: unknown): void {
  if (!(error instanceof Cancelled)) throw error;
}

/** Marks a step of the work, and ends the work there if the user has cancelled it. */
export function step({ onProgress, signal }: Control, done: number, total: number): void {
  if (signal?.aborted) throw new Cancelled();
  onProgress?.({ done, total });
}

/** The control for the stage of some work that takes it from one share of the whole to another. */
export const stage = ({ onProgress, signal }: Control, from: number, to: number): Control => ({
  signal,
  onProgress: ({ done, total }) =>
    onProgress?.({ done: from + ((to - from) * done) / total, total: 1 }),
});

const SLICE_MS = 16;
const IDLE_SLICE_MS = 8;

/** Resolves when no tap, render or reply is waiting. Safari cannot tell, and gets the next task. */
export const whenIdle = (): Promise<unknown> =>
  new Promise((resolve) => (globalThis.requestIdleCallback ?? setTimeout)(resolve));

/** Tells long work when its slice of time is over, and then gives the screen a turn. */
export class Slicer {
  private since = Date.now();

  constructor(
    private readonly sliceMs = SLICE_MS,
    private readonly nextTurn = (): Promise<unknown> =>
      new Promise((resolve) => setTimeout(resolve)),
  ) {}

  get isOver(): boolean {
    return Math.abs(Date.now() - this.since) >= this.sliceMs;
  }

  async pause(): Promise<void> {
    await this.nextTurn();
    this.since = Date.now();
  }
}

/** For work that gives way to every tap and render. */
export const idleSlicer = (): Slicer => new Slicer(IDLE_SLICE_MS, whenIdle);

/** Runs long work, and gives the screen a turn between its slices. */
export async function inSlices<T>(
  steps: Steps<T>,
  control: Control = {},
  slicer = new Slicer(),
): Promise<T> {
  for (;;) {
    const next = steps.next();
    if (next.done) return next.value;
    if (!slicer.isOver) continue;
    await slicer.pause();
    step(control, next.value.done, next.value.total);
  }
}

/** The same for work that the user did not ask for, which gives way to all else. */
export async function inIdleSlices<T>(steps: Steps<T>, signal: AbortSignal): Promise<T> {
  await whenIdle();
  step({ signal }, 0, 1);
  return inSlices(steps, { signal }, idleSlicer());
}
