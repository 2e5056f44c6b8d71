import { useState, type ReactElement } from 'react';
import { PhotoField } from '@/components/catches/PhotoField';
import { PhotoNote } from '@/components/catches/PhotoNote';
import { SizeFields } from '@/components/catches/SizeFields';
import { SpeciesField } from '@/components/catches/SpeciesField';
import { useCatchForm } from '@/components/catches/useCatchForm';
import { WhenField } from '@/components/catches/WhenField';
import { BaitField } from '@/components/form/BaitField';
import { TextField } from '@/components/form/fields';
import { FormScreen } from '@/components/form/FormScreen';
import { SpotField } from '@/components/form/SpotField';
import { useRecent, useRecord } from '@/context/records';
import { useServices, useStore } from '@/context/services';
import type { Catch } from '@/utils/catches/catch';
import type { ScreenProps } from '../routes';

type Props = ScreenProps<'CatchForm'> & { stored: Catch | null };

function Form({ navigation, route, stored }: Props): ReactElement {
  const [copyingPhoto, setCopyingPhoto] = useState(false);
  const { control, entry, filled, photoUri, photoFacts, change, draft } = useCatchForm({
    ...route.params,
    stored,
    leave: () =>
      route.params.rulerCm === undefined
        ? navigation.goBack()
        : navigation.popTo('Tabs', { screen: 'Stats' }),
  });

  return (
    <FormScreen
      entry={entry}
      waiting={copyingPhoto}
      saveLabel={copyingPhoto ? 'Adding the photo…' : 'Save catch'}
      saveID="catch-save"
    >
      <SpeciesField control={control} />
      <SizeFields control={control} />
      <PhotoField id={photoUri} onChange={change} onCopying={setCopyingPhoto} draft={draft}>
        {photoFacts && <PhotoNote facts={photoFacts} filled={filled} onChange={change} />}
      </PhotoField>
      <SpotField
        control={control}
        name="spotId"
        label="Spot"
        testID="catch-spot"
        guess={filled.spotId}
      />
      <WhenField control={control} guess={filled.when} />
      <BaitField
        control={control}
        name="bait"
        label="Bait"
        testID="catch-bait"
        guess={filled.bait}
      />
      <TextField control={control} name="notes" label="Notes" testID="catch-notes" multiline />
    </FormScreen>
  );
}

export default function CatchForm(props: ScreenProps<'CatchForm'>): ReactElement | null {
  const { id } = props.route.params;
  const { catches } = useServices();
  const stored = useRecord(catches, id);
  // A new catch starts from the last one, so the form waits until that is known.
  const recent = useRecent(catches);
  const { problem } = useStore(catches);
  return (id ? stored : recent || problem) ? <Form {...props} stored={stored} /> : null;
}
