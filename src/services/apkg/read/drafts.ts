import type { PackedDraft, PackedSide } from '@/domain/apkg/exactValues';
import { readField } from '@/domain/apkg/text/readField';
import type { Fields, SideContent } from '@/domain/library/records';
import type { Draft } from '@/domain/masks/draft';
import { writeDraft } from '@/services/library/commands/drafts';
import { listDraftedImageIds } from '@/services/library/queries/drafts';
import { groupBy } from '@/utils/groupBy';
import type { GatheredCard } from './gatherCards';
import type { MediaStore } from './mediaStore';
import type { Placing } from './placeCards';

/** A picture's unsaved changes, whose files are in the library. */
export interface GatheredDraft extends PackedDraft {
  answers: (SideContent | undefined)[];
}

type SavedMask = Pick<Fields<'masks'>, 'id' | 'order'>;

export const gatherSide = async (
  packed: PackedSide,
  media: MediaStore,
): Promise<SideContent | undefined> =>
  packed && media.side(readField(packed.html), packed.audio);

export const gatherDraft = async (
  draft: PackedDraft,
  media: MediaStore,
): Promise<GatheredDraft> => {
  const answers: GatheredDraft['answers'] = [];
  for (const { answer } of draft.masks)
    answers.push(await gatherSide(answer, media));
  return { ...draft, answers };
};

/** `saved` has the picture's masks by their cards' keys. Changes to any other are left out. */
export const restoreDraft = async (
  { tx, newId }: Placing,
  imageId: string,
  { masks: changed, answers, deletedKeys = [], ...rest }: GatheredDraft,
  saved: ReadonlyMap<string, SavedMask> = new Map(),
): Promise<void> => {
  const masks: Draft['masks'] = {};
  for (const { id } of deletedKeys.flatMap((key) => saved.get(key) ?? []))
    masks[id] = null;
  const firstFree = Math.max(
    0,
    ...[...saved.values()].map(({ order }) => order + 1),
  );
  for (const [at, { key, answer: _, ...mask }] of changed.entries()) {
    const place = key
      ? saved.get(key)
      : { id: newId(), order: firstFree + mask.order };
    if (!place) continue;
    masks[place.id] = { ...mask, id: place.id, order: place.order };
    if (!answers[at]) continue;
    await tx.run(
      'INSERT INTO draftAnswers (maskId, imageId, content) VALUES (?, ?, ?)',
      [place.id, imageId, JSON.stringify(answers[at])],
    );
  }
  await writeDraft(tx, imageId, { ...rest, masks });
};

/** Brings back the drafts that came with cards, but never over one begun here. */
export const restoreCardDrafts = async (
  placing: Placing,
  masks: ReadonlyMap<GatheredCard, Fields<'masks'>>,
): Promise<void> => {
  const byImage = groupBy([...masks], ([, { imageId }]) => imageId);
  for (const [{ draft }, { imageId }] of masks) {
    if (!draft || (await listDraftedImageIds(placing.tx, [imageId])).length > 0)
      continue;
    const saved = byImage
      .get(imageId)
      ?.map(([{ key }, mask]) => [key, mask] as const);
    await restoreDraft(placing, imageId, draft, new Map(saved));
  }
};
