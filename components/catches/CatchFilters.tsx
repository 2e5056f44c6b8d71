import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useNow } from '@/context/device';
import { type CatchFilter, fishChoices, periodChoices } from '@/utils/catches/filter';
import { orNone } from '@/utils/choices';
import { type CatchFigures } from '@/utils/record/figures';
import { Select } from '../Select';
import { SpotSelect } from '../spots/SpotSelect';

/** `figures` are those of the whole log. */
type Props = {
  figures: CatchFigures | undefined;
  filter: CatchFilter;
  onChange: (filter: CatchFilter) => void;
};

export function CatchFilters({ figures, filter, onChange }: Props): ReactElement {
  const now = useNow();
  return (
    <View className="flex-row gap-1.5">
      <Select
        chip
        testID="filter-species"
        label="Species"
        choices={orNone('All fish', fishChoices(figures?.species ?? [], filter.fish))}
        value={filter.fish}
        onChange={(fish) => onChange({ ...filter, fish })}
      />
      <SpotSelect
        chip
        testID="filter-spot"
        among="both"
        label="Water or spot"
        none="All places"
        value={filter.placeId}
        onChange={(placeId) => onChange({ ...filter, placeId })}
      />
      <Select
        chip
        testID="filter-period"
        label="Period"
        choices={periodChoices(figures?.years ?? [], filter.period, now)}
        value={filter.period}
        onChange={(period) => onChange({ ...filter, period })}
      />
    </View>
  );
}
