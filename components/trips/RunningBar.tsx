import { StackActions, useNavigation } from '@react-navigation/native';
import { type ReactElement } from 'react';
import { View } from 'react-native';
import { useFormats, useNow } from '@/context/device';
import { useRecent } from '@/context/records';
import { useServices } from '@/context/services';
import { useTask } from '@/context/tasks';
import { buzzDone } from '@/services/feedback';
import { catchName } from '@/utils/catches/names';
import { clockText } from '@/utils/time';
import { catchesIn } from '@/utils/trips/fished';
import { type RunningTrip, type Trip } from '@/utils/trips/trip';
import { lengthText } from '@/utils/trips/words';
import { Button } from '../Button';
import { Icon } from '../Icon';
import { Notice } from '../Notice';
import { Tappable } from '../Tappable';
import { Text } from '../Text';
import { useFocusedID } from './useFocusedID';

type Props = { trip: RunningTrip; onEnded: (trip: Trip) => void };

export function RunningBar({ trip, onEnded }: Props): ReactElement {
  const { currentTrip, catches, offerUndo } = useServices();
  const navigation = useNavigation();
  const formats = useFormats();
  const testID = useFocusedID();
  const now = useNow();
  const [logging, ending] = [useTask(), useTask()];
  const recent = useRecent(catches);
  const count = catchesIn(recent ?? [], { start: trip.start, end: Infinity }).length;
  const [time, fish] = [
    lengthText({ start: trip.start, end: now }),
    recent ? `${count} fish` : 'On a trip',
  ];

  async function fishOn(): Promise<void> {
    const caught = await currentTrip.fishOn();
    buzzDone();
    offerUndo(
      { catches: [caught] },
      {
        text: `${catchName(caught)} saved at ${clockText(caught.caughtAt, formats)}`,
        link: { catchId: caught.id, edit: true },
      },
    );
  }

  return (
    <View className="gap-1.5">
      <Notice
        alarm
        text={logging.problem && `The fish was not saved. ${logging.problem}`}
        onDismiss={logging.dismiss}
      />
      <Notice
        alarm
        text={ending.problem && `The trip is still running. ${ending.problem}`}
        onDismiss={ending.dismiss}
      />
      <View
        testID={testID('trip-bar')}
        className="flex-row items-center gap-1.5 rounded-2xl border border-ink bg-sand p-1"
      >
        <Button
          testID={testID('trip-end')}
          label="End"
          busy={ending.busy}
          onPress={() => ending.run(() => currentTrip.end().then(onEnded))}
        />
        <Tappable
          testID={testID('trip-open')}
          role="button"
          aria-label={`${time}, ${fish}. Edit this trip`}
          className="min-h-11 flex-1 items-center justify-center active:opacity-60"
          onPress={() => navigation.dispatch(StackActions.push('RunningTrip', {}))}
        >
          <Text size="small" strong className="text-center">
            {time}
          </Text>
          <View className="flex-row items-center">
            <Text size="small">{fish}</Text>
            <Icon name="chevron-forward" size={14} tone="slate" />
          </View>
        </Tappable>
        <Button
          testID={testID('fish-on')}
          kind="main"
          icon="fish"
          label="Fish on"
          className="flex-[1.3]"
          busy={logging.busy}
          onPress={() => logging.run(fishOn)}
        />
      </View>
    </View>
  );
}
