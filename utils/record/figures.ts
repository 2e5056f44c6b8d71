import { cached } from '../cached';
import { rankBaits } from '../catches/baits';
import { type Catch } from '../catches/catch';
import { catchName } from '../catches/names';
import { tallyMonths, tallySpecies, type YearTally } from '../catches/statistics';
import { bestBaitText, recordText } from '../catches/words';
import { type Units } from '../formats';
import { type Steps } from '../progress';
import { type Water } from '../waters/water';
import { effortTotal, type Effort, type EffortTotal } from './rates';
import { checkIndex, type IndexCheck } from './thirds';
import { rateGroups, type RateGroup } from './traitWords';

// What Stats shows first. Those of the whole log are stored, so they hold no record.

export type CatchFigures = {
  count: number;
  species: {
    fish: string;
    id: string;
    name: string;
    count: number;
    largest: Record<Units, string>;
  }[];
  bestBait: string | null;
  years: YearTally[];
};

export type TripFigures = { total: EffortTotal; index: IndexCheck; groups: RateGroup[] };

export const catchFigures = cached((catches: Catch[]): CatchFigures => ({
  count: catches.length,
  species: tallySpecies(catches).map((tally) => ({
    fish: tally.fish,
    id: tally.longest.species,
    name: catchName(tally.longest),
    count: tally.count,
    largest: { metric: recordText(tally, 'metric'), imperial: recordText(tally, 'imperial') },
  })),
  bestBait: bestBaitText(rankBaits(catches)),
  years: tallyMonths(catches),
}));

export function* tripFigures(effort: Effort, waters: Water[]): Steps<TripFigures> {
  return {
    total: effortTotal(effort),
    index: yield* checkIndex(effort),
    groups: yield* rateGroups(effort, waters),
  };
}
