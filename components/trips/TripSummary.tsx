import { type ReactElement } from 'react';
import { View } from 'react-native';
import { useFormats } from '@/context/device';
import { useCatches } from '@/context/records';
import { useFishedTrips, useWhereabouts } from '@/context/trips';
import { speciesName } from '@/utils/content/species';
import { roundTo } from '@/utils/numbers';
import { HOUR, MINUTE } from '@/utils/time';
import { asFished, type FishedTrip } from '@/utils/trips/fished';
import { type Trip } from '@/utils/trips/trip';
import {
  fishCountText,
  haulText,
  indexRangeText,
  lengthText,
  tripDayText,
  tripHoursText,
} from '@/utils/trips/words';
import { Card } from '../Card';
import { Fact } from '../Fact';
import { Notice } from '../Notice';
import { Text, Title } from '../Text';
import { TideFact } from '../tides/TideFact';
import { OwnClockNote } from './OwnClockNote';

/** A rate says nothing of less time than this. */
const SHORTEST_RATED = 15 * MINUTE;

/** `fished` is undefined until the catches have been read. */
export function TripHaul({
  trip,
  fished,
}: {
  trip: Trip;
  fished: FishedTrip | null | undefined;
}): ReactElement {
  return (
    <View>
      <Title>
        {fished !== undefined ? `${fishCountText(fished?.catches.length ?? 0)} in ` : ''}
        {lengthText(trip)}
      </Title>
      {fished && (
        <Text>
          {haulText(fished.catches) || 'A blank trip counts too: it shows when they do not bite.'}
        </Text>
      )}
    </View>
  );
}

/** What came of a trip, and when and where it was. */
export function TripSummary({ trip }: { trip: Trip }): ReactElement {
  const formats = useFormats();
  const fished = asFished(useFishedTrips(), trip);
  const { loaded } = useCatches();
  const { spot, water } = useWhereabouts(trip);
  const { start, end, place, species } = trip;
  const catches = fished?.catches ?? [];
  const counted = end - (fished?.trip.start ?? end);
  const indexes = indexRangeText(trip.hours);
  return (
    <Card testID="trip-summary">
      <TripHaul trip={trip} fished={loaded ? fished : undefined} />
      <Notice
        text={
          // The form lets a trip begin in the minute in which another ended.
          (!fished || fished.trip.start - start >= MINUTE) &&
          'It overlaps an earlier trip, which has the hours and the fish that they share. Edit or delete one of them.'
        }
      />
      <Fact label={tripDayText(trip)} value={tripHoursText(trip, formats)} />
      <Fact label="Target" value={speciesName(species)} />
      {water && <Fact label="Water" value={water.name} />}
      {spot && <Fact label="Spot" value={spot.name} />}
      {catches.length > 0 && counted >= SHORTEST_RATED && (
        <Fact label="Fish per hour" value={String(roundTo((catches.length * HOUR) / counted, 2))} />
      )}
      {indexes && <Fact testID="trip-index" label="Activity index" value={indexes} />}
      {place && (
        <TideFact place={{ ...place, water }} speciesId={species} start={start} end={end} />
      )}
      <OwnClockNote time={start} utcOffsetMin={trip.utcOffsetMin} />
    </Card>
  );
}
