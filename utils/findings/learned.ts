import { type CatchFigures, type TripFigures } from '../record/figures';
import { type Recall, type RecallQuery } from '../record/recall';
import type { Finding } from './findings';

export type OwnFinding = Finding & {
  species: string;
  /** Its condition in words: "in a west wind", "on Long Lake". */
  phrase: string;
};

/** What the log has taught. It is stored, so that the first screen need not wait for the log. */
export type Learned = {
  caughtSpecies: string[];
  findings: OwnFinding[];
  /** What the forms suggest. */
  baits: string[];
  /** What Stats opens with. */
  figures?: { catches: CatchFigures; trips: TripFigures };
  /** Stands for the records that the findings and the trips' figures came from. */
  stamp?: string;
  /** What the dashboard last recalled. */
  lastRecall?: { query: RecallQuery; recall: Recall | null };
};

export const NOTHING_LEARNED: Learned = { caughtSpecies: [], findings: [], baits: [] };
