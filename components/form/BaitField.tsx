import { type ReactElement } from 'react';
import { useController, type FieldValues } from 'react-hook-form';
import { View } from 'react-native';
import { useLearned } from '@/context/record';
import { suggestBaits } from '@/utils/catches/baits';
import { Tappable } from '../Tappable';
import { Text } from '../Text';
import { TextField, type Bound } from './fields';

/** Suggests the baits of the latest spots and catches, most used first. */
export function BaitField<Fields extends FieldValues>(
  bound: Bound<Fields> & { guess?: string },
): ReactElement {
  const {
    field: { value, onChange },
  } = useController(bound);
  const suggestions = suggestBaits(useLearned('baits'), value ?? bound.guess ?? '');
  return (
    <View className="gap-1.5">
      <TextField {...bound} />
      {suggestions.length > 0 && (
        <View className="flex-row flex-wrap gap-1.5">
          {suggestions.map((bait) => (
            <Tappable
              key={bait}
              role="button"
              aria-label={`Use ${bait}`}
              onPress={() => onChange(bait)}
              className="min-h-11 max-w-full justify-center rounded-full border border-ink/15 bg-white px-4 active:opacity-60"
            >
              <Text size="small" numberOfLines={1}>
                {bait}
              </Text>
            </Tappable>
          ))}
        </View>
      )}
    </View>
  );
}
