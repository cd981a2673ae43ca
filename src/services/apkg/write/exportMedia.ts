import { sha1 } from 'js-sha1';
import { sideSounds } from '@/domain/answers/sounds';
import { plainSvg } from '@/domain/apkg/plainSvg';
import type { FieldContent } from '@/domain/apkg/text/fieldContent';
import { MAX_IMAGE_EDGE } from '@/domain/import/limits';
import type { ImageItem, SideContent } from '@/domain/library/records';
import { mediaFileName } from '@/services/media/mediaFiles';
import { memoize } from '@/utils/memoize';
import { createSerialQueue } from '@/utils/serialQueue';
import type { TimeSlicer } from '@/utils/timeSlicer';
import type { ApkgParts } from '../apkgParts';
import { createFileQueue, MOST_BYTES_IN_HAND } from '../fileQueue';
import type { ExportedCard } from './deckSnapshot';

export interface ExportedFile {
  /** Plain ASCII, and the same in every export. */
  name: string;
  /** 0 for a file that is missing. */
  size: number;
  read(): Promise<Uint8Array>;
}

/** What one card takes along. */
export interface CardMedia {
  picture: ExportedFile | null;
  front: FieldContent;
  answer: FieldContent;
  note: FieldContent;
  files: ExportedFile[];
}

export interface ExportMedia {
  of(card: ExportedCard): Promise<CardMedia>;
  /** Starts on files that `of` will soon be asked for. */
  prepare(paths: readonly string[]): void;
  pictureOf(image: ImageItem): Promise<ExportedFile>;
  filesOf(sides: (SideContent | null | undefined)[]): Promise<ExportedFile[]>;
}

const ankiName = (path: string): string => `coverslip-${mediaFileName(path)}`;

export const isFramed = ({ crop, rotation }: ImageItem): boolean =>
  crop !== null || rotation !== 0;

export const contentOf = (
  side: SideContent | null | undefined,
): FieldContent => ({
  text: side?.text ?? '',
  images: side?.imageUris.map(ankiName) ?? [],
  sounds: side ? sideSounds(side).map(ankiName) : [],
});

export const openExportMedia = (
  { library, redrawInMemory, drawSvg }: ApkgParts,
  slicer: TimeSlicer,
): ExportMedia => {
  const inTurn = createFileQueue();
  const whenFree = <Result>(job: () => Promise<Result>): Promise<Result> =>
    inTurn(() => slicer.step().then(job));
  const stored = memoize(
    async (path: string): Promise<ExportedFile> => ({
      name: ankiName(path),
      size: await whenFree(() => library.files.size(path)),
      read: () => whenFree(() => library.files.read(path)),
    }),
  );

  const drawFramed = async (
    image: ImageItem,
  ): ReturnType<typeof redrawInMemory> => {
    const { localUri, width, height } = image;
    const longEdge = Math.max(width, height);
    if (!localUri.endsWith('.svg'))
      return redrawInMemory({ ...image, path: localUri }, longEdge);
    // An SVG with a smaller view box would still hold all that lies outside it.
    const scale = MAX_IMAGE_EDGE / longEdge;
    const size = {
      width: Math.max(1, Math.round(width * scale)),
      height: Math.max(1, Math.round(height * scale)),
    };
    const svg = new TextDecoder().decode(await library.files.read(localUri));
    const pixels = await drawSvg(plainSvg(svg, image, size), size);
    const path = library.newMediaPath('png');
    try {
      await library.files.write(path, pixels);
      return await redrawInMemory({ ...image, ...size, path }, MAX_IMAGE_EDGE);
    } finally {
      await library.files.remove(path);
    }
  };
  const oneAtATime = createSerialQueue();
  const framed = (image: ImageItem): ReturnType<typeof drawFramed> =>
    oneAtATime(() => slicer.step().then(() => drawFramed(image)));
  let framedBytesInHand = 0;

  // The frame is drawn in, so that what was cropped out is never shared.
  const pictureOf = memoize(async (image: ImageItem): Promise<ExportedFile> => {
    const { localUri, crop, rotation } = image;
    const original = await stored(localUri);
    if (original.size === 0 || !isFramed(image)) return original;
    const stem = sha1(JSON.stringify([localUri, crop, rotation]));
    try {
      const { path, bytes } = await framed(image);
      framedBytesInHand += bytes.length;
      // Drawing it again costs time, but neither memory nor room on the disk.
      const kept = framedBytesInHand < MOST_BYTES_IN_HAND ? bytes : null;
      return {
        name: `coverslip-${stem}${path.slice(path.lastIndexOf('.'))}`,
        size: bytes.length,
        read: async () => kept ?? (await framed(image)).bytes,
      };
    } catch (error) {
      // It fails when it is read: by then a full disk's shortfall can be told.
      return {
        name: stem,
        size: original.size,
        read: () => Promise.reject(error),
      };
    }
  });

  const filesOf: ExportMedia['filesOf'] = async (sides) => {
    const files: ExportedFile[] = [];
    for (const side of sides) {
      if (!side) continue;
      for (const path of [...side.imageUris, ...sideSounds(side)])
        files.push(await stored(path));
    }
    return files;
  };

  return {
    pictureOf,
    filesOf,
    // `of` reports any failure.
    prepare: (paths) => void Promise.allSettled(paths.map(stored)),
    of: async ({ question: { front }, answer, masked, unsaved }) => {
      const picture = masked ? await pictureOf(masked.image) : null;
      const others = await filesOf([
        front,
        answer,
        masked?.note,
        ...(unsaved?.draftAnswers ?? []),
      ]);
      return {
        picture,
        files: picture ? [picture, ...others] : others,
        front: contentOf(front),
        answer: contentOf(answer),
        note: contentOf(masked?.note),
      };
    },
  };
};
