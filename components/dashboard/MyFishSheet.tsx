import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { usePreferences } from '@/context/device';
import { useLearned } from '@/context/record';
import { useMyFish } from '@/context/species';
import { useForecast } from '@/context/weather';
import { usualGroups, withMyFish } from '@/utils/content/myFish';
import { SPECIES_CHOICES, speciesName } from '@/utils/content/species';
import { dotted } from '@/utils/text';
import { Button } from '../Button';
import { Icon } from '../Icon';
import { SettingsSheet } from '../settings/SettingsSheet';
import { Tappable } from '../Tappable';
import { Heading, Text } from '../Text';

const WATER_TITLES = { lake: 'In lakes', river: 'In rivers', pond: 'In ponds', sea: 'At sea' };

type ChipProps = { id: string; checked: boolean; caught: boolean; onPress: () => void };

function FishChip({ id, checked, caught, onPress }: ChipProps): ReactElement {
  const tone = checked ? 'white' : 'ink';
  return (
    <Tappable
      role="checkbox"
      aria-checked={checked}
      disabled={caught}
      repeats
      onPress={onPress}
      className={`min-h-11 max-w-full flex-row items-center gap-1 rounded-full pl-2 pr-3 active:opacity-60 ${checked ? 'bg-ink' : 'bg-white'}`}
    >
      <Icon name={checked ? 'checkmark' : 'add'} size={16} tone={tone} />
      <Text size="small" strong tone={tone} className="shrink">
        {dotted(speciesName(id), caught && 'caught')}
      </Text>
    </Tappable>
  );
}

/** Ticks what the user fishes for, among the usual fish of the forecast's place and then all others. */
export function MyFishSheet({ onClose }: { onClose: () => void }): ReactElement {
  const settings = usePreferences();
  const { place } = useForecast();
  const caught = useLearned('caughtSpecies');
  const mine = useMyFish().map(({ id }) => id);
  const [ticked, setTicked] = useState(mine);
  const usual = place ? usualGroups(place) : [];
  const [all, setAll] = useState(usual.length === 0);
  const others = SPECIES_CHOICES.map(({ value }) => value).filter(
    (id) => (all || mine.includes(id)) && !usual.some(({ ids }) => ids.includes(id)),
  );
  const groups = [
    ...usual.map(({ water, ids }) => ({ title: WATER_TITLES[water], ids })),
    ...(others.length > 0
      ? [{ title: usual.length > 0 ? 'Other fish' : 'All fish', ids: others }]
      : []),
  ];
  const toggle = (id: string): void =>
    setTicked(ticked.includes(id) ? ticked.filter((each) => each !== id) : [...ticked, id]);

  return (
    <SettingsSheet
      name="fish"
      title="What do you fish for?"
      changes={withMyFish(settings, ticked)}
      onClose={onClose}
    >
      {groups.map(({ title, ids }) => (
        <View key={title} className="gap-1">
          <Heading className="px-1">{title}</Heading>
          <View className="flex-row flex-wrap gap-1.5">
            {ids.map((id) => (
              <FishChip
                key={id}
                id={id}
                checked={ticked.includes(id)}
                caught={caught.includes(id)}
                onPress={() => toggle(id)}
              />
            ))}
          </View>
        </View>
      ))}
      {!all && (
        <Button kind="quiet" icon="chevron-down" label="More fish" onPress={() => setAll(true)} />
      )}
      <Text size="tiny" tone="slate" className="px-1">
        The usual fish of a region are model estimates. Check which you may fish for.
      </Text>
    </SettingsSheet>
  );
}
