import { addMonths } from 'date-fns/addMonths';
import { startOfMonth } from 'date-fns/startOfMonth';
import { cached } from '../cached';
import { OTHER, type Catch } from './catch';
import { fishKey } from './names';
import { caughtSince, yearsOf } from './ownClock';

/** `longest` and `heaviest` are one fish unless another beats it by the other measure. */
export type FishTally = { fish: string; count: number; longest: Catch; heaviest: Catch };

/** `months` has twelve counts, from January. */
export type YearTally = { year: number; months: number[] };

/** Most caught first. */
export const tallySpecies = cached((catches: Catch[]): FishTally[] => {
  const tallies = new Map<string, FishTally & { cm: number; kg: number }>();
  for (let i = 0; i < catches.length; i++) {
    const fish = catches[i];
    const kind = fish.species === OTHER ? fishKey(fish) : fish.species;
    const cm = fish.lengthCm ?? 0;
    const kg = fish.weightKg ?? 0;
    const tally = tallies.get(kind);
    if (!tally) {
      tallies.set(kind, { fish: kind, count: 1, longest: fish, heaviest: fish, cm, kg });
      continue;
    }
    tally.count++;
    if (cm > tally.cm || (cm === tally.cm && kg > (tally.longest.weightKg ?? 0))) {
      tally.longest = fish;
      tally.cm = cm;
    }
    if (kg > tally.kg || (kg === tally.kg && cm > (tally.heaviest.lengthCm ?? 0))) {
      tally.heaviest = fish;
      tally.kg = kg;
    }
  }
  return [...tallies.values()].sort((a, b) => b.count - a.count);
});

/** Each year that has a catch, newest first, as the catches must be. Each counts by its own clock. */
export const tallyMonths = (catches: Catch[]): YearTally[] =>
  yearsOf(catches).map((start) => {
    const since = Array.from({ length: 13 }, (_, month) =>
      caughtSince(catches, startOfMonth(addMonths(start, month)).getTime()),
    );
    return {
      year: start.getFullYear(),
      months: since.slice(1).map((later, month) => since[month] - later),
    };
  });
