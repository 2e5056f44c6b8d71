import { StackActions, useNavigation } from '@react-navigation/native';
import { type ReactElement } from 'react';
import { View } from 'react-native';
import { useFormats } from '@/context/device';
import { useRecent } from '@/context/records';
import { useServices } from '@/context/services';
import { useTask } from '@/context/tasks';
import { asFished, catchesIn, fishedTrips } from '@/utils/trips/fished';
import { type Trip } from '@/utils/trips/trip';
import { tripHoursText } from '@/utils/trips/words';
import { Button } from '../Button';
import { Notice } from '../Notice';
import { Text } from '../Text';
import { TripHaul } from './TripSummary';

type Props = { trip: Trip; onClose: () => void };

/** A short summary, where the bar was. It is in nobody's way, so ending a trip takes one tap. */
export function EndedTrip({ trip, onClose }: Props): ReactElement {
  const { currentTrip, ...records } = useServices();
  const [trips, catches] = [useRecent(records.trips), useRecent(records.catches)];
  const fished =
    trips && catches ? asFished(fishedTrips(trips, catchesIn(catches, trip)), trip) : undefined;
  const navigation = useNavigation();
  const formats = useFormats();
  const task = useTask();
  return (
    <View
      testID="trip-summary"
      role="status"
      aria-live="polite"
      className="rounded-2xl border border-ink bg-sand"
    >
      <View className="flex-row">
        <View className="flex-1 pl-3 pt-2">
          <TripHaul trip={trip} fished={fished} />
          <Text size="small">Trip saved: {tripHoursText(trip, formats)}</Text>
        </View>
        <Button
          testID="trip-done"
          iconOnly
          kind="quiet"
          icon="close"
          label="Close the summary"

          onPress={onClose}
        />
      </View>
      <Notice alarm text={task.problem} />
      <View className="flex-row flex-wrap justify-around">
        <Button
          label="Details"
          kind="quiet"
          onPress={() => navigation.dispatch(StackActions.push('TripDetail', { id: trip.id }))}
        />
        <Button
          testID="trip-resume"
          kind="quiet"
          label="Keep fishing"
          busy={task.busy}
          onPress={() => task.run(() => currentTrip.resume(trip))}
        />
      </View>
    </View>
  );
}
