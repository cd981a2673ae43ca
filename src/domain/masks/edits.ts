import { isNearlyEqual } from '@/utils/isNearlyEqual';
import { survivesCrop } from './crop';
import { type Markup, newDrawnMask } from './draft';
import { asCrop } from './framing';
import { boundsOf, boxPart, keepOnPicture } from './geometry';
import { MIN_SIDE, type OwnerRef, type PartRef, partsOf } from './parts';
import type { Rect, Size } from './rect';
import type { Cover, DrawnMask, Part, Rotation } from './schema';

/** On the image, and not too small to find again. */
export const keepOnImage = (part: Part): Part =>
  keepOnPicture({
    ...part,
    w: Math.max(part.w, MIN_SIDE),
    h: Math.max(part.h, MIN_SIDE),
  });

/** Gives a mask or a cover other parts. One that is left with none is gone. */
const changeParts = (
  markup: Markup,
  { kind, id }: OwnerRef,
  change: (parts: Part[]) => Part[],
): Markup => {
  const changed = <Owner extends Cover>(owners: Owner[]): Owner[] =>
    owners.flatMap((owner) => {
      if (owner.id !== id) return [owner];
      const parts = change(owner.parts);
      return parts.length > 0 ? [{ ...owner, parts }] : [];
    });
  return kind === 'mask'
    ? { ...markup, masks: changed(markup.masks) }
    : { ...markup, covers: changed(markup.covers) };
};

const appendMasks = (
  markup: Markup,
  lists: readonly Part[][],
  newId: () => string,
): Markup => {
  const first = (markup.masks.at(-1)?.order ?? -1) + 1;
  const added = lists.map((parts, index) =>
    newDrawnMask(newId(), first + index, parts),
  );
  return { ...markup, masks: [...markup.masks, ...added] };
};

const appendCover = (markup: Markup, cover: Cover): Markup => ({
  ...markup,
  covers: [...markup.covers, cover],
});

/** One mask for each list of parts, which are kept on the image. */
export const addMasks = (
  markup: Markup,
  lists: readonly Part[][],
  newId: () => string,
): Markup =>
  appendMasks(
    markup,
    lists.map((parts) => parts.map(keepOnImage)),
    newId,
  );

export const addCover = (markup: Markup, part: Part, id: string): Markup =>
  appendCover(markup, { id, parts: [keepOnImage(part)] });

/** A part that would end out of sight stays where it was. */
export const placePart = (
  markup: Markup,
  ref: PartRef,
  part: Part,
  size: Size,
): Markup => {
  const placed = keepOnImage(part);
  if (!survivesCrop(placed, markup.crop, size)) return markup;
  return changeParts(markup, ref, (parts) =>
    parts.map((old, index) => (index === ref.index ? placed : old)),
  );
};

/** A mask or a cover goes with all its parts. */
export const deleteOwner = (markup: Markup, owner: OwnerRef): Markup =>
  changeParts(markup, owner, () => []);

export const deletePart = (markup: Markup, ref: PartRef): Markup =>
  changeParts(markup, ref, (parts) =>
    parts.filter((_, index) => index !== ref.index),
  );

export const changeMask = (
  markup: Markup,
  id: string,
  changes: Partial<Pick<DrawnMask, 'prompt' | 'isPointer'>>,
): Markup => ({
  ...markup,
  masks: markup.masks.map((mask) =>
    mask.id === id ? { ...mask, ...changes } : mask,
  ),
});

export const joinMasks = (
  markup: Markup,
  keptId: string,
  joinedId: string,
): Markup => {
  const kept: OwnerRef = { kind: 'mask', id: keptId };
  const joined: OwnerRef = { kind: 'mask', id: joinedId };
  if (keptId === joinedId || partsOf(markup, kept).length === 0) return markup;
  const promptOf = (id: string): string | null =>
    markup.masks.find((mask) => mask.id === id)?.prompt ?? null;
  const prompt = promptOf(keptId) ?? promptOf(joinedId);
  const rest = changeMask(deleteOwner(markup, joined), keptId, { prompt });
  return changeParts(rest, kept, (parts) => [
    ...parts,
    ...partsOf(markup, joined),
  ]);
};

/**
 * The first part stays the question, or the cover, that it was, even if it is
 * cropped away. A part that was joined from one of `former` is that mask again.
 */
export const splitOwner = (
  markup: Markup,
  owner: OwnerRef,
  former: readonly DrawnMask[],
  newId: () => string,
): Markup => {
  const giveOwner = (split: Markup, part: Part): Markup => {
    const parts = [part];
    if (owner.kind === 'cover') {
      return appendCover(split, { id: newId(), parts });
    }
    const own = former.find(
      (mask) =>
        isNearlyEqual(mask.parts[0], part) &&
        ![...split.masks, ...split.covers].some(({ id }) => id === mask.id),
    );
    return own
      ? { ...split, masks: [{ ...own, parts }, ...split.masks] }
      : appendMasks(split, [parts], newId);
  };
  const kept = changeParts(markup, owner, (parts) => parts.slice(0, 1));
  return partsOf(markup, owner).slice(1).reduce(giveOwner, kept);
};

/** The cover keeps the mask's id, by which `askCover` knows it. */
export const coverMask = (markup: Markup, id: string): Markup => {
  const parts = partsOf(markup, { kind: 'mask', id });
  if (parts.length === 0) return markup;
  return appendCover(deleteOwner(markup, { kind: 'mask', id }), { id, parts });
};

/**
 * A cover becomes the one of `former` that it was. Any other needs a new id: a
 * deleted mask's is spent, and a cover's may be unique only within its image.
 */
export const askCover = (
  markup: Markup,
  id: string,
  former: readonly DrawnMask[],
  newId: () => string,
): Markup => {
  const parts = partsOf(markup, { kind: 'cover', id });
  if (parts.length === 0) return markup;
  const rest = deleteOwner(markup, { kind: 'cover', id });
  const own = former.find((mask) => mask.id === id);
  return own
    ? { ...rest, masks: [...rest.masks, { ...own, parts }] }
    : appendMasks(rest, [parts], newId);
};

export const rotate = (markup: Markup): Markup => ({
  ...markup,
  rotation: ((markup.rotation + 90) % 360) as Rotation,
});

export const cropTo = (markup: Markup, rect: Rect, size: Size): Markup => {
  const kept = boundsOf(keepOnImage(boxPart(rect)), size);
  return { ...markup, crop: asCrop(kept) };
};

export const lostMaskIds = (before: Markup, after: Markup): string[] => {
  const kept = new Set(after.masks.map(({ id }) => id));
  return before.masks.map(({ id }) => id).filter((id) => !kept.has(id));
};
