import { useDeferredValue, type ReactElement } from 'react';
import { View } from 'react-native';
import { BackupReminder } from '@/components/backup/BackupReminder';
import { Button } from '@/components/Button';
import { CatchFilters } from '@/components/catches/CatchFilters';
import { CatchRow } from '@/components/catches/CatchRow';
import { MonthChart } from '@/components/catches/MonthChart';
import { Empty } from '@/components/Empty';
import { ImportButton } from '@/components/imports/ImportButton';
import { LastImport } from '@/components/imports/LastImport';
import { Later } from '@/components/Later';
import { List } from '@/components/List';
import { LoadState } from '@/components/LoadState';
import { Figures } from '@/components/record/Figures';
import { LatestTrips } from '@/components/record/LatestTrips';
import { useFilteredLog } from '@/components/record/useFilteredLog';
import { Heading } from '@/components/Text';
import { UndoBar } from '@/components/UndoBar';
import { useZoneKey } from '@/context/device';
import { useCatches, useTrips } from '@/context/records';
import { type Catch } from '@/utils/catches/catch';
import { ALL_CATCHES } from '@/utils/catches/filter';
import type { TabProps } from '../routes';

const NONE: Catch[] = [];

export default function Stats({ navigation }: TabProps<'Stats'>): ReactElement {
  const catches = useCatches();
  const trips = useTrips();
  const zone = useZoneKey();
  const { filter, setFilter, filtered, figures, effort, ...found } = useFilteredLog();
  const [anyCatch, anyTrip] = [!!figures.all?.count, trips.items.length > 0];
  const opening = !catches.loaded && !catches.problem;
  // The rows lie under the figures, which need not wait for them.
  const rows = useDeferredValue(found.catches ?? NONE, NONE);

  const header = (
    <>
      {!opening && <LoadState records={catches} many="catches" />}
      {(trips.loaded || !!trips.problem) && <LoadState records={trips} many="trips" />}
      {(anyCatch || anyTrip) && (
        <CatchFilters figures={figures.all} filter={filter} onChange={setFilter} />
      )}
      {filtered && (
        <Button
          testID="filter-clear"
          kind="quiet"
          icon="close"
          label="Clear filters"
          className="-my-2"
          onPress={() => setFilter(ALL_CATCHES)}
        />
      )}
      <Figures filter={filter} filtered={filtered} figures={figures} effort={effort} />
      <Later>
        <View className="gap-3">
          {!!figures.passing?.count && <MonthChart years={figures.passing.years} />}
          {anyTrip && (
            <LatestTrips
              trips={found.trips}
              onOpen={(id) => navigation.navigate('TripDetail', { id })}
              onOpenAll={() => navigation.navigate('Trips')}
            />
          )}
          {catches.loaded && !anyCatch && (
            <Empty
              icon="fish-outline"
              title="Add your first catch"
              text="Your counts, records and best bait will show here. An old log can come from a table or from photos."
            />
          )}
          <BackupReminder onBackUp={() => navigation.navigate('Backup')} />
          {anyCatch && <Heading className="-mb-1.5 px-1">Catches</Heading>}
          <View className="flex-row flex-wrap gap-1.5">
            <ImportButton kind="catches" label="Import" className="grow" />
            <Button
              testID="catch-photos"
              icon="images-outline"
              label="From photos"
              className="grow"
              onPress={() => navigation.navigate('PhotoCatches')}
            />
            {trips.loaded && !anyTrip && (
              <Button
                testID="trips-open"
                label="Trips"
                className="grow"
                onPress={() => navigation.navigate('Trips')}
              />
            )}
          </View>
          <LastImport kind="catches" />
          {opening && <LoadState records={catches} many="catches" />}
        </View>
      </Later>
    </>
  );
  const noMatch = (
    <Empty icon="search" title="No catch matches" text="Try another species, place or period." />
  );

  return (
    <View className="flex-1">
      <List
        key={zone}
        items={rows}
        header={header}
        empty={anyCatch && found.catches?.length === 0 ? noMatch : null}
        row={(fish) => (
          <CatchRow
            testID="catch-row"
            fish={fish}
            onPress={() => navigation.navigate('CatchDetail', { id: fish.id })}
          />
        )}
      />
      <View className="px-2">
        <UndoBar imports="catches" />
      </View>
      <View className="flex-row items-center gap-1.5 p-2">
        <Button label="Ruler" onPress={() => navigation.navigate('Ruler')} />
        <Button
          testID="catch-add"
          kind="main"
          icon="add"
          label="Add catch"
          className="flex-1"
          onPress={() => navigation.navigate('CatchForm', {})}
        />
      </View>
    </View>
  );
}
