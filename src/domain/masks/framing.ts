import { isNearlyEqual } from '@/utils/isNearlyEqual';
import { quarterTurn } from './geometry';
import {
  intersection,
  type Point,
  type Rect,
  rectBetween,
  type Size,
  WHOLE_IMAGE,
} from './rect';
import type { Framing, Part, Rotation } from './schema';

export const isSideways = (rotation: Rotation): boolean => rotation % 180 !== 0;

/** The size in pixels of an image as it is shown. */
export const framedSize = (image: Size & Framing): Size => {
  const crop = image.crop ?? WHOLE_IMAGE;
  const width = image.width * crop.w;
  const height = image.height * crop.h;
  return isSideways(image.rotation)
    ? { width: height, height: width }
    : { width, height };
};

/** From fractions of the stored image to fractions of the shown one. */
export const toFramedPoint = (point: Point, framing: Framing): Point => {
  'worklet';
  const crop = framing.crop ?? WHOLE_IMAGE;
  const x = (point.x - crop.x) / crop.w;
  const y = (point.y - crop.y) / crop.h;
  return quarterTurn({ x, y }, framing.rotation);
};

/** From fractions of the shown image to fractions of the stored one. */
export const toStoredPoint = (point: Point, framing: Framing): Point => {
  'worklet';
  const crop = framing.crop ?? WHOLE_IMAGE;
  const { x, y } = quarterTurn(point, (360 - framing.rotation) % 360);
  return { x: crop.x + x * crop.w, y: crop.y + y * crop.h };
};

export const toFramedRect = (rect: Rect, framing: Framing): Rect => {
  'worklet';
  return rectBetween(
    toFramedPoint(rect, framing),
    toFramedPoint({ x: rect.x + rect.w, y: rect.y + rect.h }, framing),
  );
};

export const toStoredRect = (rect: Rect, framing: Framing): Rect => {
  'worklet';
  return rectBetween(
    toStoredPoint(rect, framing),
    toStoredPoint({ x: rect.x + rect.w, y: rect.y + rect.h }, framing),
  );
};

/** Null for the whole image, which is stored as no crop. */
export const asCrop = (rect: Rect | null): Rect | null =>
  isNearlyEqual(rect, WHOLE_IMAGE) ? null : rect;

/** How to show a picture that has `drawn` drawn into it, so that it looks like `wanted`. */
export const framingWithin = (wanted: Framing, drawn: Framing): Framing => ({
  crop: asCrop(
    intersection(toFramedRect(wanted.crop ?? WHOLE_IMAGE, drawn), WHOLE_IMAGE),
  ),
  rotation: ((wanted.rotation - drawn.rotation + 360) % 360) as Rotation,
});

// Cropping and quarter turns stretch nothing, so a part keeps its angle.
const inFrame = (part: Part, frame: Rect, rotation: number): Part => {
  if (part.kind !== 'polygon' || rotation === 0) return { ...part, ...frame };
  const points = part.points.map((point) => quarterTurn(point, rotation));
  return { ...part, ...frame, points };
};

export const toFramedPart = (part: Part, framing: Framing): Part =>
  inFrame(part, toFramedRect(part, framing), framing.rotation);

export const toStoredPart = (part: Part, framing: Framing): Part =>
  inFrame(part, toStoredRect(part, framing), (360 - framing.rotation) % 360);
