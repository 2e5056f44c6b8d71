import { type ReactElement } from 'react';
import { useLearned } from '@/context/record';
import { useWaters } from '@/context/records';
import { atOnce } from '@/utils/progress';
import { catchFigures, tripFigures } from '@/utils/record/figures';
import { fishWord } from '@/utils/record/words';
import { counted } from '@/utils/text';
import { MonthChart } from '../catches/MonthChart';
import { Summary } from '../catches/Summary';
import { FindingsPanel } from './FindingsPanel';
import { IndexPanel } from './IndexPanel';
import { RateFigures } from './RateFigures';
import { type FilteredLog } from './useFilteredLog';

type Props = Pick<FilteredLog, 'filter' | 'filtered' | 'catches' | 'effort'> & {
  catchCount: number;
};

/** The top of Stats. Until the log has been read, the stored figures of the whole log stand in. */
export function Figures({ filter, filtered, catches, effort, catchCount }: Props): ReactElement {
  const stored = useLearned('figures');
  const waters = useWaters().items;
  const ofCatches = catches ? catchFigures(catches) : !filtered && stored?.catches;
  const ofTrips = filtered ? effort && atOnce(tripFigures(effort, waters)) : stored?.trips;
  const all = counted(catchCount, 'catch', 'catches');
  return (
    <>
      {ofCatches && catchCount > 0 && (
        <Summary figures={ofCatches} count={filtered ? `${ofCatches.count} of ${all}` : all} />
      )}
      {ofTrips && ofTrips.total.trips > 0 && (
        <>
          <RateFigures total={ofTrips.total} fish={filter.fish ? fishWord(filter.fish) : 'fish'} />
          <FindingsPanel fish={filter.fish} />
          <IndexPanel check={ofTrips.index} groups={ofTrips.groups} />
        </>
      )}
      {ofCatches && ofCatches.count > 0 && <MonthChart years={ofCatches.years} />}
    </>
  );
}
