import { type EnteredCatch } from '@/utils/catches/catch';
import { savedText, type Attachment } from '@/utils/forms/photoCatches';
import { countEdited, lostEditsText } from '../records/additions';
import { type Services } from '../services';

/** Gives logged catches their photos, adds the new ones, and offers to take all of it back. */
export async function savePhotoCatches(
  { catches, catchLog, undo }: Services,
  entered: EnteredCatch[],
  attachments: Attachment[],
): Promise<void> {
  // These go first, since doing them again after a failure changes nothing.
  for (const { fish, changes } of attachments) await catches.update(fish.id, changes);
  const added = entered.length > 0 ? await catchLog.add(entered) : [];

  async function takeBack(): Promise<void> {
    for (const { fish, changes } of attachments) {
      const before = Object.entries(fish).filter(
        ([name]) => name in changes || name === 'conditions',
      );
      if (catches.find(fish.id)) await catches.update(fish.id, Object.fromEntries(before));
    }
    await catches.remove(added.map(({ id }) => id));
  }
  const saved = [...added, ...attachments.flatMap(({ fish }) => catches.find(fish.id) ?? [])];
  undo.offer({
    text: savedText(added.length, attachments.length),
    takeBack,
    loss: async () =>
      lostEditsText({ catches: countEdited(saved, catches.get().recent ?? []) }) || null,
  });
}
