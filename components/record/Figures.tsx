import { type ReactElement } from 'react';
import { useLearned } from '@/context/record';
import { useWaters } from '@/context/records';
import { atOnce } from '@/utils/progress';
import { tripFigures } from '@/utils/record/figures';
import { fishWord } from '@/utils/record/words';
import { counted } from '@/utils/text';
import { Summary } from '../catches/Summary';
import { FindingsPanel } from './FindingsPanel';
import { IndexPanel } from './IndexPanel';
import { RateFigures } from './RateFigures';
import { type FilteredLog } from './useFilteredLog';

type Props = Pick<FilteredLog, 'filter' | 'filtered' | 'figures' | 'effort'>;

/** The top of Stats. */
export function Figures({ filter, filtered, figures, effort }: Props): ReactElement {
  const stored = useLearned('figures');
  const waters = useWaters().items;
  const [ofCatches, catchCount] = [figures.passing, figures.all?.count ?? 0];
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
    </>
  );
}
