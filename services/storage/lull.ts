import { whenIdle } from '../control';

/** An action can take several jobs, with a request or a render between them. */
const LULL_MS = 50;

let disturbed = false;

/** Notes that a job which someone waits for has begun or ended, in any database. */
export const disturb = (): void => void (disturbed = true);

/** Resolves when neither the screen nor the storage has other work. */
export async function lull(): Promise<void> {
  await whenIdle();
  if (!disturbed) return;
  disturbed = false;
  await new Promise((resolve) => setTimeout(resolve, LULL_MS));
  return lull();
}
