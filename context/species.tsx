import { createContext, use, useState, type ReactElement, type ReactNode } from 'react';
import { type Choice } from '@/utils/choices';
import { chosenSpeciesId, myFish, usualGroups } from '@/utils/content/myFish';
import {
  regionOf,
  speciesById,
  speciesChoices,
  withRecent,
  type Species,
} from '@/utils/content/species';
import { usePreferences } from './device';
import { useLearned } from './record';
import { useCoreServices } from './services';
import { useTask, type Task } from './tasks';
import { useForecast } from './weather';

type Target = {
  species: Species;
  /** Shows at once. It rejects if the choice cannot be kept for the next launch. */
  aimAt: (id: string) => Promise<void>;
};

const TargetContext = createContext<Target | null>(null);

/** The species being fished for: the last one chosen, or the default if that was set later. */
export function TargetSpecies({ children }: { children: ReactNode }): ReactElement {
  const { preferences } = useCoreServices();
  const settings = usePreferences();
  const saved = chosenSpeciesId(settings) ?? settings.defaultSpeciesId;
  // A choice stands in for the saved one until that changes, so a full disk does not block it.
  const [choice, setChoice] = useState({ id: saved, over: saved });
  if (choice.over !== saved) setChoice({ id: saved, over: saved });

  const target: Target = {
    species: speciesById(choice.id),
    aimAt(id) {
      setChoice({ id, over: saved });
      return preferences.change({
        targetSpeciesId: id,
        recentSpeciesIds: withRecent(settings.recentSpeciesIds, id),
        tickedSpeciesIds: [...new Set([...(settings.tickedSpeciesIds ?? []), id])],
      });
    },
  };
  return <TargetContext value={target}>{children}</TargetContext>;
}

export function useTarget(): Target {
  const target = use(TargetContext);
  if (!target) throw new Error('useTarget needs TargetSpecies above it.');
  return target;
}

/** Changes the target, and says so if that will not last. */
export function useAim(): Pick<Task, 'problem' | 'dismiss'> & { aim: (id: string) => void } {
  const { aimAt } = useTarget();
  const { run, problem, dismiss } = useTask();
  function aim(id: string): void {
    // Outside the task, which would drop a choice made while the last is being kept.
    const kept = aimAt(id);
    run(() => kept);
  }
  return { aim, dismiss, problem: problem && `The species will not be remembered. ${problem}` };
}

export function useMyFish(): Species[] {
  return myFish(usePreferences(), useLearned('caughtSpecies'));
}

/** Every species: the user's own first, then those that are usual at the forecast's place. */
export function useSpeciesChoices(): Choice[] {
  const mine = useMyFish().map(({ id }) => id);
  // By its numbers, since each fix makes a new object of the same place.
  const { lat, lon } = useForecast().place ?? {};
  const place = lat === undefined || lon === undefined ? null : { lat, lon };
  const usual = place ? usualGroups(place).flatMap(({ ids }) => ids) : [];
  return speciesChoices([...mine, ...usual], place && regionOf(place));
}
