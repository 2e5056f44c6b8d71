import { useMemo } from 'react';
import { usePreferences } from '@/context/device';
import { useRecordsIf } from '@/context/records';
import { useServices, useStore } from '@/context/services';
import { catchDots, DOTS_FROM_ZOOM, LINES_FROM_ZOOM, type Traces } from '@/utils/map/traces';
import { type Viewport } from '@/utils/map/viewport';
import { palette } from '../theme';

/** How traces look, on both surfaces. */
export const TRACE_LOOK = {
  shore: { color: palette.slate, width: 2.5 },
  trail: { color: `${palette.amber}99`, width: 1.5 },
  dot: { color: palette.moss, width: 7 },
};

/** The lines and catches that the user has not hidden, if they show at this zoom. */
export function useTraces({ zoom }: Viewport): Traces {
  const { lines, catches, hiddenLines } = useServices();
  const all = useRecordsIf(zoom >= LINES_FROM_ZOOM, lines);
  const hidden = useStore(hiddenLines);
  const caught = useRecordsIf(usePreferences().catchesOnMap && zoom >= DOTS_FROM_ZOOM, catches);
  return useMemo(
    () => ({ lines: all.filter(({ batch }) => !hidden?.includes(batch)), dots: catchDots(caught) }),
    [all, hidden, caught],
  );
}
