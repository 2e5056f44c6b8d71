import { useScrollToTop } from '@react-navigation/native';
import { useEffect, useMemo, useRef, type ReactElement } from 'react';
import { RefreshControl, View, type ScrollView } from 'react-native';
import { Rows } from '@/components/Card';
import { BiteCard } from '@/components/dashboard/BiteCard';
import { DeviceNotices } from '@/components/dashboard/DeviceNotices';
import { FactorCard } from '@/components/dashboard/FactorCard';
import { HoursCard } from '@/components/dashboard/HoursCard';
import { MoonCard } from '@/components/dashboard/MoonCard';
import { MyFishQuestion } from '@/components/dashboard/MyFishQuestion';
import { PlaceBar } from '@/components/dashboard/PlaceBar';
import { Shortcuts } from '@/components/dashboard/Shortcuts';
import { Tactic } from '@/components/dashboard/Tactic';
import { useTopOnArrival } from '@/components/dashboard/useTopOnArrival';
import { VerdictText } from '@/components/dashboard/VerdictText';
import { WeekCard } from '@/components/dashboard/WeekCard';
import { Later } from '@/components/Later';
import { NoPlace } from '@/components/place/NoPlace';
import { planSpotId } from '@/components/place/planSpotId';
import { RecallCard } from '@/components/record/RecallCard';
import { Screen } from '@/components/Screen';
import { TripBar } from '@/components/trips/TripBar';
import { UndoBar } from '@/components/UndoBar';
import { WaterTempReminder } from '@/components/weather/WaterTempReminder';
import { WeatherCredit } from '@/components/weather/WeatherCredit';
import { useAdviceInput } from '@/context/advice';
import { useFormats } from '@/context/device';
import { useServices } from '@/context/services';
import { useTask } from '@/context/tasks';
import { useForecast, useWeatherStatus } from '@/context/weather';
import type { Place } from '@/services/location/places';
import { advise } from '@/utils/bite/advice';
import { biteAt } from '@/utils/bite/forecast';
import { week, WEEK_DAYS } from '@/utils/bite/outlook';
import { verdictOf } from '@/utils/bite/verdict';
import type { TabProps } from '../routes';

type Props = Pick<TabProps<'Dashboard'>, 'navigation'> & { place: Place; shortcuts: ReactElement };

function PlaceForecast({ place, navigation, shortcuts }: Props): ReactElement {
  const formats = useFormats();
  const status = useWeatherStatus(place);
  const input = useAdviceInput(place, status.snapshot, WEEK_DAYS);
  // By hand, since the compiler would work the week out again for each fix and each request.
  const { bite, days, verdict } = useMemo(() => {
    const days = week(input).map((day) => advise(day, input.species));
    return { bite: biteAt(input), days, verdict: verdictOf(days, input, formats) };
  }, [input, formats]);

  return (
    <>
      <PlaceBar place={place} onPress={() => navigation.navigate('Place')} />
      <BiteCard input={input} bite={bite} status={status}>
        <VerdictText verdict={verdict} input={input} />
        <Tactic
          input={input}
          day={verdict.day}
          onGuide={(id) => navigation.navigate('Guide', { id })}
        />
      </BiteCard>
      <MyFishQuestion />
      <WaterTempReminder place={place} onChange={() => navigation.navigate('WaterTemp')} />
      {shortcuts}

      <HoursCard verdict={verdict} input={input} />
      <WeekCard
        days={days.filter(({ hasWeather }) => hasWeather)}
        input={input}
        onPlan={(plan) => navigation.navigate('PlanForm', { ...plan, spotId: planSpotId(place) })}
        onCompare={() => navigation.navigate('Compare')}
      />
      <Later>
        <RecallCard place={place} species={input.species} time={input.now} />
        <Rows>
          <FactorCard
            bite={bite}
            species={input.species}
            onOpen={(factor) => navigation.navigate(factor === 'water' ? 'WaterTemp' : 'Weather')}
          />
          <MoonCard bite={bite} place={place} />
        </Rows>
        <WeatherCredit />
      </Later>
    </>
  );
}

export default function Dashboard({ navigation }: TabProps<'Dashboard'>): ReactElement {
  const { preload, refresh } = useServices();
  const { place } = useForecast();
  const pull = useTask();
  const scroller = useRef<ScrollView>(null);
  useScrollToTop(scroller);
  // A position that moves is still the same choice.
  useTopOnArrival(scroller, !place || place.kind === 'position' ? '' : `${place.lat},${place.lon}`);
  useEffect(() => void preload(), [preload]);

  const shortcuts = (
    <Shortcuts
      onOpen={(screen) =>
        screen === 'CatchForm' ? navigation.navigate(screen, {}) : navigation.navigate(screen)
      }
    />
  );
  return (
    <View className="flex-1">
      <View className="flex-1">
        <Screen
          ref={scroller}
          testID="dashboard"
          refreshControl={
            <RefreshControl refreshing={pull.busy} onRefresh={() => pull.run(refresh)} />
          }
        >
          <View className="gap-2">
            <DeviceNotices />
            {place ? (
              <PlaceForecast place={place} navigation={navigation} shortcuts={shortcuts} />
            ) : (
              <>
                <NoPlace testID="forecast-notice" />
                {shortcuts}
              </>
            )}
          </View>
        </Screen>
        <View className="absolute inset-x-3 bottom-2">
          <UndoBar />
        </View>
      </View>
      <TripBar className="mx-3 my-1.5" />
    </View>
  );
}
