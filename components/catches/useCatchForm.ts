import { useEffect, useState } from 'react';
import { useWatch, type Control } from 'react-hook-form';
import { usePreferences } from '@/context/device';
import { useSpots } from '@/context/records';
import { useServices } from '@/context/services';
import { useTarget } from '@/context/species';
import { type Catch } from '@/utils/catches/catch';
import { catchName } from '@/utils/catches/names';
import { lastOfSession } from '@/utils/catches/suggestions';
import { type Units } from '@/utils/formats';
import {
  catchText,
  readCatch,
  type CatchDraft,
  type CatchFields,
  type CatchText,
} from '@/utils/forms/catch';
import { aliasDoubt, weightDoubt } from '@/utils/forms/catchDoubts';
import { filledIn, type Circumstances, type FilledIn } from '@/utils/forms/catchGuesses';
import { type FormResult } from '@/utils/forms/fields';
import { useEntryForm, type Entry } from '../form/useEntryForm';
import { useSaveCatch } from './useSaveCatch';
import { useSpotHere } from './useSpotHere';

type Options = {
  /** The catch to edit. */
  stored: Catch | null;
  spotId?: string;
  rulerCm?: number;
  /** Brings back the form that the app was ended in. */
  recovered?: boolean;
  leave: () => void;
};

type CatchFormState = Pick<CatchText, 'photoUri' | 'photoFacts'> & {
  control: Control<CatchText>;
  entry: Entry;
  filled: FilledIn;
  change: (text: Partial<CatchText>) => void;
  /** The form as it stands, to be kept while the camera is open. */
  draft: () => CatchDraft;
};

const BLANK = { weightKg: null, photoUri: null, notes: null, utcOffsetMin: null, timeKnown: true };

const read = (
  text: CatchText,
  around: Circumstances,
  start: CatchFields,
  units: Units,
): FormResult<CatchFields> =>
  readCatch({ ...text, ...filledIn(text, around) }, start, units, Date.now());

export function useCatchForm({
  stored,
  spotId,
  rulerCm,
  recovered,
  leave,
}: Options): CatchFormState {
  const { catches, catchDrafts, undo } = useServices();
  const { units } = usePreferences();
  const { species } = useTarget();
  const spots = useSpots().items;
  const saveCatch = useSaveCatch(stored);
  useEffect(() => (recovered ? () => catchDrafts.forget() : undefined), [recovered, catchDrafts]);

  const [start] = useState((): CatchFields => {
    if (stored) return stored;
    const caughtAt = Date.now();
    const last = lastOfSession(catches.get().recent ?? [], caughtAt);
    return {
      ...BLANK,
      species: last?.species ?? species.id,
      otherName: last?.otherName ?? null,
      bait: last?.bait ?? null,
      caughtAt,
      spotId: spotId ?? null,
      lengthCm: rulerCm ?? null,
    };
  });
  const around: Circumstances = {
    openedAt: start.caughtAt,
    spotHere: useSpotHere(!stored && !recovered, spots),
    lastBait: start.bait,
    placed: !!(stored?.position ?? stored?.waterId),
    spots,
  };

  async function save(fields: CatchFields, text: CatchText): Promise<void> {
    const { position } = filledIn(text, around);
    const byRuler = stored?.measuredWithRuler ?? rulerCm !== undefined;
    const fish = await saveCatch({
      ...fields,
      ...(position && { position }),
      spotChosen: text.spotId !== null || position !== null,
      measuredWithRuler: byRuler && fields.lengthCm === start.lengthCm,
    });
    if (!stored)
      undo.offer({ text: `${catchName(fish)} saved.`, link: { catchId: fish.id, edit: false } });
  }

  const { form, entry } = useEntryForm<CatchText, CatchFields, void>({
    text: { ...catchText(start, units), ...(!stored && { when: null, bait: null }) },
    typed: recovered ? catchDrafts.recovered?.text : undefined,
    read: (text) => read(text, around, start, units),
    doubts: (fields, text) => [aliasDoubt(fields, start), weightDoubt(fields, text, start, units)],
    save,
    leave,
  });
  const { control } = form;
  const [when, chosenSpot, photoUri, photoFacts] = useWatch({
    control,
    name: ['when', 'spotId', 'photoUri', 'photoFacts'],
  });

  // The app may come back at another time and place, so the guesses are written in.
  function draft(): CatchDraft {
    const text = form.getValues();
    const shown = filledIn(text, around);
    const guesses = { when: shown.when, bait: shown.bait, spotId: shown.spotId || text.spotId };
    return { id: stored?.id, rulerCm, text: { ...text, ...guesses } };
  }

  return {
    control,
    entry,
    photoUri,
    photoFacts,
    filled: filledIn({ when, spotId: chosenSpot, bait: null, photoFacts }, around),
    change: (text) => form.setValues(text, { shouldDirty: true }),
    draft,
  };
}
