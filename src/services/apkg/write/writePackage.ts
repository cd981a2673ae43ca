import JSZip from 'jszip';
import {
  type AnkiDeck,
  COLLECTION_INDEXES,
  COLLECTION_SCHEMA,
  collectionRow,
} from '@/domain/apkg/emptyCollection';
import type { ExportPart } from '@/domain/apkg/exactValues';
import type { Connection } from '@/services/database/connection';
import { insertRowsInBulk } from '@/services/database/insertRows';
import { chunks } from '@/utils/chunks';
import type { TimeSlicer } from '@/utils/timeSlicer';
import type { ApkgParts, PackageOutput } from '../apkgParts';
import { drain } from '../drain';
import { twoAtATime } from '../twoAtATime';
import type { CardRows } from './cardRows';
import type { ExportedFile } from './exportMedia';

export interface PackageContent {
  part: ExportPart;
  decks: AnkiDeck[];
  cards: CardRows[];
  /** By name. */
  files: Map<string, ExportedFile>;
}

/** A zip entry's two headers, its trailer and its line in the media map. */
export const ENTRY_BYTES = 200;
const CARDS_AT_ONCE = 1000;

// Numbers alone, which SQLite reads faster in a statement's text than as JSON.
const insertReviews = async (
  sql: Connection,
  cards: readonly CardRows[],
): Promise<void> => {
  const rows: string[] = [];
  for (const { id, reviews } of cards) {
    for (const [at, ease, ivl, lastIvl, factor, type] of reviews)
      rows.push(
        `(${at},${id},0,${ease},${ivl},${lastIvl},${factor},0,${type})`,
      );
  }
  if (rows.length > 0)
    await sql.exec(`INSERT INTO revlog VALUES ${rows.join()}`);
};

const collectionBytes = async (
  { library, openScratch }: ApkgParts,
  { part, decks, cards }: PackageContent,
  slicer: TimeSlicer,
): Promise<Uint8Array> => {
  const sql = await openScratch();
  try {
    await sql.exec(`${COLLECTION_SCHEMA} BEGIN`);
    await insertRowsInBulk(sql, 'INSERT INTO col', [
      collectionRow(decks, part, library.now()),
    ]);
    const batches = chunks(cards, CARDS_AT_ONCE);
    // Reviews go first: a batch takes one trip, so SQLite works on while files go out.
    await twoAtATime(batches, async (batch, index) => {
      await insertReviews(sql, batch);
      await slicer.step(index / batches.length / 2);
    });
    await twoAtATime(batches, async (batch, index) => {
      await insertRowsInBulk(
        sql,
        'INSERT INTO notes',
        batch.map((rows) => rows.note),
      );
      await insertRowsInBulk(
        sql,
        'INSERT INTO cards',
        batch.map((rows) => rows.card),
      );
      await slicer.step((1 + index / batches.length) / 2);
    });
    await sql.exec(`${COLLECTION_INDEXES} COMMIT`);
    return await sql.toBytes();
  } finally {
    await sql.close();
  }
};

export const writePackage = async (
  parts: ApkgParts,
  content: PackageContent,
  output: Pick<PackageOutput, 'write'>,
  slicer: TimeSlicer,
): Promise<void> => {
  const present = [...content.files.values()].filter((file) => file.size > 0);
  // jszip writes each entry as it arrives, so the files go out while SQLite works.
  const collection = collectionBytes(parts, content, slicer.between(0, 0.8));
  const files = present.map((file) => file.read());
  const zip = new JSZip();
  const add = (name: string, bytes: Promise<Uint8Array>, options = {}): JSZip =>
    // A failure is reported below, once every part has come to rest.
    zip.file(
      name,
      bytes.catch(() => new Uint8Array()),
      options,
    );
  // Stored as they are: pictures and sounds are compressed already.
  for (const [entry, bytes] of files.entries()) add(String(entry), bytes);
  zip.file('media', JSON.stringify({ ...present.map((file) => file.name) }));
  add('collection.anki21', collection, {
    compression: 'DEFLATE',
    compressionOptions: { level: 1 },
  });
  await drain(
    // Without `streamFiles`, a whole entry is compressed before `drain` can rest.
    zip.generateInternalStream({ type: 'uint8array', streamFiles: true }),
    slicer.between(0, 0.8),
    output.write,
  );
  await Promise.all([collection, ...files]);
};
