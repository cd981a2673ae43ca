import type {
  ExactCard,
  PackedDraft,
  PackedSide,
} from '@/domain/apkg/exactValues';
import { onPicture } from '@/domain/apkg/shapes';
import { writeField } from '@/domain/apkg/text/writeField';
import type { ImageItem, SideContent } from '@/domain/library/records';
import type { Draft } from '@/domain/masks/draft';
import {
  framedSize,
  framingWithin,
  toFramedPart,
} from '@/domain/masks/framing';
import type { Cover } from '@/domain/masks/schema';
import { contentOf, isFramed } from './exportMedia';

/** What was begun on a picture and not saved. */
export interface UnsavedWork {
  draft: Draft | undefined;
  draftAnswers: (SideContent & { id: string })[];
  /** The card key of each saved mask, by its id. */
  keys?: ReadonlyMap<string, string>;
}

export const exactAudio = (
  side: SideContent | undefined,
): ExactCard['audio'] =>
  side?.audioUri
    ? { audioMs: side.audioMs, audioPeaks: side.audioPeaks }
    : undefined;

export const packSide = (side: SideContent | undefined): PackedSide =>
  side && { html: writeField(contentOf(side)), audio: exactAudio(side) };

/** In the coordinates of the exported picture, whose frame is drawn in. */
export const inFrame = <Shape extends Cover>(
  shapes: Shape[],
  image: ImageItem,
): Shape[] =>
  isFramed(image)
    ? shapes
        .map((shape) => ({
          ...shape,
          parts: shape.parts.flatMap((part) =>
            onPicture(toFramedPart(part, image), framedSize(image)),
          ),
        }))
        .filter(({ parts }) => parts.length > 0)
    : shapes;

const overSavedFrame = (
  draft: Draft,
  image: ImageItem,
): Pick<PackedDraft, 'caption' | 'crop' | 'rotation'> => ({
  caption: draft.caption,
  ...(('crop' in draft || 'rotation' in draft) &&
    framingWithin({ ...image, ...draft }, image)),
});

export const packDraft = (
  image: ImageItem,
  { draft, draftAnswers, keys }: UnsavedWork,
): PackedDraft | undefined => {
  if (!draft) return undefined;
  const answers = new Map(draftAnswers.map((answer) => [answer.id, answer]));
  return {
    ...(isFramed(image) ? overSavedFrame(draft, image) : draft),
    covers: draft.covers && inFrame(draft.covers, image),
    masks: inFrame(
      Object.values(draft.masks).filter((mask) => mask !== null),
      image,
    ).map((mask) => ({
      ...mask,
      answer: packSide(answers.get(mask.id)),
      key: keys?.get(mask.id),
    })),
    deletedKeys: Object.keys(draft.masks)
      .filter((id) => draft.masks[id] === null)
      .flatMap((id) => keys?.get(id) ?? []),
  };
};
