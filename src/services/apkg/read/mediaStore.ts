import type { ExactCard } from '@/domain/apkg/exactValues';
import type { FieldContent } from '@/domain/apkg/text/fieldContent';
import { storedText } from '@/domain/apkg/text/storedText';
import {
  MAX_IMAGE_BYTES,
  MAX_IMAGE_EDGE,
  THUMBNAIL_EDGE,
} from '@/domain/import/limits';
import { UNFRAMED } from '@/domain/import/pixelPlan';
import type { StoredPicture } from '@/domain/library/newRecords';
import type { SideContent } from '@/domain/library/records';
import { EMPTY_SIDE } from '@/domain/library/sideContent';
import { memoize } from '@/utils/memoize';
import { isDiskFull } from '@/utils/problems';
import type { ApkgParts, Redrawing } from '../apkgParts';
import { createFileQueue, MOST_BYTES_IN_HAND } from '../fileQueue';
import type { Archive } from './archive';
import { pictureFacts } from './pictureFacts';

/** Copies a package's files into the library, each once, as cards need them. */
export interface MediaStore {
  /** Null if the file is missing or no picture. */
  picture(name: string): Promise<StoredPicture | null>;
  /** `audio` is the first sound's length and waveform, if the package has them. */
  side(content: FieldContent, audio?: ExactCard['audio']): Promise<SideContent>;
  /** Waits for the writes under way, and rejects if any has failed. */
  flush(): Promise<void>;
  /** Every path written, for discarding those that no row ends up naming. */
  written: string[];
  shrunk: Set<string>;
}

/** A smaller picture is its own thumbnail. */
const THUMBNAIL_FROM = 1200;
const SHOWN_AS_THEY_ARE = ['jpg', 'png', 'gif', 'svg', 'webp', 'avif', 'bmp'];
const UNKNOWN_PICTURE = {
  extension: 'bin',
  width: 0,
  height: 0,
  isTurned: false,
};
const SOUND =
  /\.(3gp|aac|aiff?|amr|caf|flac|m4a|mp3|mp4|og[ag]|opus|spx|wav|web[am])$/i;
const INLINE_PICTURE = /^data:image\/[\w+.-]+;base64,([\w+/]+={0,2})$/;

const inlineBytes = (base64: string): Uint8Array => {
  try {
    return Uint8Array.from(atob(base64), (letter) => letter.charCodeAt(0));
  } catch {
    return new Uint8Array();
  }
};

export const openMediaStore = (
  { library, redraw }: ApkgParts,
  archive: Archive,
  missingFiles: Set<string>,
): MediaStore => {
  const written: string[] = [];
  const shrunk = new Set<string>();

  const inTurn = createFileQueue();
  const writes = new Map<string, Promise<void>>();
  const failures: unknown[] = [];
  let bytesInHand = 0;
  const awaitWrites = async (some: Iterable<unknown>): Promise<void> => {
    await Promise.all(some);
    if (failures.length > 0) throw failures[0];
  };

  const save = async (
    bytes: Uint8Array,
    extension: string,
  ): Promise<string> => {
    const path = library.newMediaPath(extension);
    written.push(path);
    bytesInHand += bytes.length;
    const write = async (): Promise<void> => {
      try {
        if (failures.length === 0) await library.files.write(path, bytes);
      } catch (error) {
        failures.push(error);
      }
      bytesInHand -= bytes.length;
      writes.delete(path);
    };
    writes.set(path, inTurn(write));
    while (bytesInHand > MOST_BYTES_IN_HAND || failures.length > 0)
      await awaitWrites([writes.values().next().value]);
    return path;
  };

  const copyOf = async (
    picture: Redrawing,
    longEdge: number,
  ): Promise<Redrawing | null> => {
    await awaitWrites([writes.get(picture.path)]);
    try {
      const copy = await redraw({ ...picture, ...UNFRAMED }, longEdge);
      written.push(copy.path);
      return copy;
    } catch (error) {
      if (isDiskFull(error)) throw error;
      return null;
    }
  };

  const savePicture = async (
    bytes: Uint8Array,
  ): Promise<StoredPicture | null> => {
    // The device's decoders put up with headers that the quick reading can't.
    const facts = pictureFacts(bytes) ?? UNKNOWN_PICTURE;
    const { extension, isTurned, ...size } = facts;
    const original = { ...size, path: await save(bytes, extension) };
    // A drawing has no pixels to reduce.
    const longEdge =
      extension === 'svg' ? 0 : Math.max(size.width, size.height);
    const isLarge =
      longEdge > MAX_IMAGE_EDGE ||
      (longEdge > 0 && bytes.length > MAX_IMAGE_BYTES);
    const isKept =
      !isLarge && !isTurned && SHOWN_AS_THEY_ARE.includes(extension);
    const picture = isKept ? original : await copyOf(original, MAX_IMAGE_EDGE);
    if (!picture) return null;
    if (isLarge) shrunk.add(picture.path);
    const small =
      longEdge > THUMBNAIL_FROM ? await copyOf(picture, THUMBNAIL_EDGE) : null;
    const { path, width, height } = picture;
    return { localUri: path, thumbnailUri: small?.path ?? path, width, height };
  };

  const fromPackage = <Stored>(
    store: (foundName: string) => Promise<Stored | null>,
  ): ((name: string) => Promise<Stored | null>) => {
    const once = memoize(store);
    return async (name) => {
      const found = archive.find(name);
      const stored = found === null ? null : await once(found);
      if (stored === null) missingFiles.add(name);
      return stored;
    };
  };

  const packagedPicture = fromPackage(async (name) =>
    savePicture(await archive.read(name)),
  );
  const sound = fromPackage(async (name) => {
    const extension = SOUND.exec(name)?.[1]?.toLowerCase();
    if (!extension) return null;
    const bytes = await archive.read(name);
    return bytes.length > 0 ? save(bytes, extension) : null;
  });
  const picture = memoize(async (name: string) => {
    const base64 = INLINE_PICTURE.exec(name)?.[1];
    const inline = base64 && (await savePicture(inlineBytes(base64)));
    return inline || packagedPicture(name);
  });

  return {
    flush: () => awaitWrites(writes.values()),
    written,
    shrunk,
    picture,
    side: async ({ text, images, sounds }, audio) => {
      const named: (StoredPicture | null)[] = [];
      const soundPaths: string[] = [];
      for (const name of images) named.push(await picture(name));
      const pictures = named.filter((stored) => stored !== null);
      for (const name of sounds) {
        const path = await sound(name);
        if (path) soundPaths.push(path);
      }
      const [absent] = [...images, ...sounds];
      const isAllLost = absent && pictures.length + soundPaths.length === 0;
      return {
        ...EMPTY_SIDE,
        text:
          storedText(
            text,
            named.map((stored) => stored?.localUri ?? null),
          ) || (isAllLost ? `Missing file: ${absent.slice(0, 120)}` : null),
        imageUris: pictures.map((stored) => stored.localUri),
        thumbnailUris: pictures.map((stored) => stored.thumbnailUri),
        audioUri: soundPaths[0] ?? null,
        moreAudioUris: soundPaths.slice(1),
        ...(soundPaths.length > 0 && audio),
      };
    },
  };
};
