export type Progress = { done: number; total: number };

export type OnProgress = (progress: Progress) => void;

/** Long work, cut up so that whoever runs it can pause, report or stop at each `yield`. */
export type Steps<T> = Generator<Progress, T, void>;

/** Does all of the work at once. */
export function atOnce<T>(steps: Steps<T>): T {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
  }
}

/** Few enough for the slowest work, which is decrypting the first format's rows. */
export const ITEMS_PER_STEP = 32;

export function* mapInSteps<T, U>(items: readonly T[], map: (item: T) => U): Steps<U[]> {
  const mapped: U[] = [];
  for (let done = 0; done < items.length; done += ITEMS_PER_STEP) {
    yield { done, total: items.length };
    mapped.push(...items.slice(done, done + ITEMS_PER_STEP).map((item) => map(item)));
  }
  return mapped;
}

/** Runs `steps` as the part of a larger work that lies between two fractions of it. */
export function* partOf<T>(from: number, to: number, steps: Steps<T>): Steps<T> {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
    const { done, total } = step.value;
    yield { done: Math.min(to, from + ((to - from) * done) / total), total: 1 };
  }
}
