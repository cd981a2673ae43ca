import fc from 'fast-check';
import { expect, it } from 'vitest';
import { EMPTY_SIDE } from '@/domain/library/sideContent';
import { applyDraft, newDrawnMask } from '@/domain/masks/draft';
import { boxPart } from '@/domain/masks/geometry';
import { addDays, DAY_MS, localDay } from '@/domain/schedule/day';
import { GRADES } from '@/domain/schedule/scheduler';
import { setExamDate } from '@/services/library/commands/decks';
import { storeDraft } from '@/services/library/commands/drafts';
import { listDraftAnswers } from '@/services/library/queries/drafts';
import { findMarkedImage } from '@/services/library/queries/markup';
import { loadUsage } from '@/services/library/queries/usage';
import { selectRecords } from '@/services/library/tables';
import { deckContents, digest } from '@/testing/deckContents';
import { exportBytes, importAfresh, importBytes } from '@/testing/nodeApkg';
import { addHistory, addTrimmings } from '@/testing/richDeck';
import { addSampleDeck } from '@/testing/sampleDeck';
import { sampleDiagram } from '@/testing/sampleDiagram';
import { dumpTables, openTestLibrary, setPaid } from '@/testing/testLibrary';
import { startTimeSlicer } from '@/utils/timeSlicer';
import { snapshotLibrary } from './write/librarySnapshot';

const BOX = boxPart({ x: 0.1, y: 0.1, w: 0.2, h: 0.1 });
const pick = (record, names: string) =>
  names.split(' ').map((name) => record[name]);

const libraryContents = async (library) => {
  const file = (path) => path && digest(library.disk.get(path));
  const side = (one) =>
    one && [file(one.audioUri), ...pick(one, 'text audioMs audioPeaks')];
  const snapshots = await library.read((sql) =>
    snapshotLibrary(sql, startTimeSlicer()),
  );
  const images = await library.read((sql) =>
    selectRecords(sql, 'images', 'ORDER BY position'),
  );
  return Promise.all(
    snapshots.map(async ({ deck, backup }) => ({
      deck: pick(deck, 'name examDate examSetOn intensity hideOthers'),
      cards: await deckContents(library, deck.id),
      images: images
        .filter(({ deckId }) => deckId === deck.id)
        .map((image) => [
          file(image.localUri),
          ...pick(image, 'title caption pdfPage awaitingMasks hideOthers'),
        ]),
      bare: backup.bareImages.map(({ note, draft, draftAnswers }) => ({
        note: side(note),
        draft: draft && {
          ...draft,
          masks: Object.values(draft.masks).map(({ id, ...mask }) => ({
            ...mask,
            answer: side(draftAnswers.find((answer) => answer.id === id)),
          })),
        },
      })),
    })),
  );
};

const addUnsavedWork = async (library, imageId) => {
  const [id, audioUri] = [library.newId(), library.newMediaPath('m4a')];
  await library.files.write(audioUri, Buffer.from(id));
  const side = {
    ...EMPTY_SIDE,
    text: '**a** < b',
    audioUri,
    audioMs: 5,
    audioPeaks: [1],
  };
  await storeDraft(library, imageId, {
    masks: { [id]: newDrawnMask(id, 0, [BOX]) },
    rotation: 90,
  });
  await library.write(async (tx) => {
    await tx.put('imageNotes', [{ ...side, id: imageId, imageId }]);
    await tx.run('INSERT INTO draftAnswers VALUES (?, ?, ?)', [
      id,
      imageId,
      JSON.stringify(side),
    ]);
  });
};

const anyDeck = fc.record({
  name: fc.constantFrom('Cells', 'cells', 'Default', 'A::B ‹ C'),
  questions: fc.constantFrom(0, 1, 7, 23),
  bareImages: fc.nat(2),
  deck: fc.record({
    intensity: fc.constantFrom('light', 'normal', 'intense'),
    hideOthers: fc.boolean(),
  }),
  daysToExam: fc.nat(9),
  grades: fc.array(fc.constantFrom(...GRADES), { maxLength: 4 }),
  suspended: fc.boolean(),
  positions: fc.shuffledSubarray([-1, 0, 2, 3, 9], { minLength: 5 }),
  title: fc.string({ unit: 'grapheme' }),
});

const addDeck = async (library, options) => {
  const { daysToExam, grades, suspended, positions, title } = options;
  library.clock.now += 1000;
  const added = await addSampleDeck(library, options);
  const {
    deckId,
    imageIds,
    questionIds: [first],
  } = added;
  if (daysToExam > 0)
    await setExamDate(
      library,
      deckId,
      addDays(localDay(library.now()), daysToExam),
    );
  await library.write(async (tx) => {
    if (first) await tx.patch('questions', first, { suspended });
    for (const [at, id] of imageIds.entries())
      await tx.patch('images', id, {
        position: positions[at],
        title: title + at,
        caption: `Figure ${at}`,
        pdfPage: at + 1,
      });
  });
  if (first) await addHistory(library, first, grades);
  if (options.questions > 5) await addTrimmings(library, added);
  if (options.bareImages > 1) await addUnsavedWork(library, imageIds.at(-1));
};

/** Room for one picture's cards, and not for a second picture's file. */
const smallParts = (library) => ({
  partBytes:
    100_000 +
    Math.max(0, ...[...library.disk.values()].map(({ length }) => length)),
});

it('restores any library on the free tier, from parts in any order, and only once', async () => {
  const partCounts = [];
  await fc.assert(
    fc.asyncProperty(
      fc.array(anyDeck, { minLength: 1, maxLength: 4 }),
      fc.boolean(),
      fc.gen(),
      async (decks, isSplit, generate) => {
        const old = await openTestLibrary();
        for (const deck of decks) await addDeck(old, deck);
        const packages = await exportBytes(
          old,
          null,
          isSplit ? smallParts(old) : {},
        );
        partCounts.push(packages.length);
        const fresh = await openTestLibrary({ now: old.now() });
        const order = generate(fc.shuffledSubarray, [...packages.keys()], {
          minLength: packages.length,
        });
        for (const index of order) await importBytes(fresh, packages[index]);
        expect(await libraryContents(fresh)).toEqual(
          await libraryContents(old),
        );
        for (const library of [fresh, old]) {
          await setPaid(library, true);
          const before = [await dumpTables(library), library.disk.size];
          for (const bytes of packages) await importBytes(library, bytes);
          expect([await dumpTables(library), library.disk.size]).toEqual(
            before,
          );
        }
      },
    ),
    { numRuns: 10, seed: 19 },
  );
  expect(Math.max(...partCounts)).toBeGreaterThan(1);
});

it('holds the parts to 300 questions, and lets no other package in', async () => {
  const old = await openTestLibrary();
  for (const questions of [200, 200, 200]) {
    old.clock.now += 1000;
    await addSampleDeck(old, { questions, bareImages: 1 });
  }
  const packages = await exportBytes(old, null, { partBytes: 400_000 });
  const other = await exportBytes(old, null, { partBytes: 400_000 });
  expect(packages.length).toBeGreaterThan(2);
  const fresh = await openTestLibrary();
  const startedAt = fresh.now();
  await importBytes(fresh, packages[0]);
  fresh.clock.now += DAY_MS;
  for (const bytes of [other[1], packages[0]])
    await expect(importBytes(fresh, bytes)).rejects.toThrow('one apkg import');
  for (const bytes of packages.slice(1)) await importBytes(fresh, bytes);
  expect(await fresh.read(loadUsage)).toMatchObject({
    total: 300,
    lastApkgImportAt: startedAt,
  });
  expect((await libraryContents(fresh)).map(({ bare }) => bare.length)).toEqual(
    [1, 1, 1],
  );

  await setPaid(fresh, true);
  for (const bytes of packages) await importBytes(fresh, bytes);
  expect(await libraryContents(fresh)).toEqual(await libraryContents(old));
});

it('knows empty decks and bare pictures after a second move', async () => {
  const first = await openTestLibrary();
  await addSampleDeck(first, { questions: 0, bareImages: 1 });
  const second = await importAfresh(...(await exportBytes(first, null)));
  const before = await dumpTables(first);
  await importBytes(first, (await exportBytes(second.library, null))[0]);
  expect(await dumpTables(first)).toEqual(before);
});

it('draws a bare picture’s frame in, and moves its unsaved masks with it', async () => {
  const old = await openTestLibrary();
  const {
    imageIds: [id],
  } = await addSampleDeck(old, { questions: 0, bareImages: 1 });
  await old.write((tx) =>
    tx.patch('images', id, { crop: { x: 0, y: 0, w: 0.5, h: 0.5 } }),
  );
  await addUnsavedWork(old, id);
  const { library } = await importAfresh(...(await exportBytes(old, null)));
  expect(
    await library.read((sql) => selectRecords(sql, 'images')),
  ).toMatchObject([{ width: 450, height: 500, crop: null }]);
  const [{ bare }] = await libraryContents(library);
  expect(bare[0].draft.masks[0].parts).toMatchObject([
    { x: expect.closeTo(0.2), w: expect.closeTo(0.4) },
  ]);
});

it('keeps an unsaved crop and turn on top of a saved one', async () => {
  const old = await openTestLibrary();
  const [id] = (await addSampleDeck(old, { questions: 1 })).imageIds;
  await old.write((tx) =>
    tx.patch('images', id, {
      crop: { x: 0, y: 0, w: 0.5, h: 1 },
      rotation: 90,
    }),
  );
  await storeDraft(old, id, {
    masks: {},
    crop: { x: 0, y: 0, w: 0.75, h: 0.25 },
    rotation: 0,
  });
  const { library } = await importAfresh(...(await exportBytes(old, null)));
  const { draft } = await library.read(async (sql) =>
    findMarkedImage(sql, (await selectRecords(sql, 'images'))[0].id),
  );
  // The saved turn has put the picture's top quarter at the right.
  expect(draft).toMatchObject({
    crop: { x: 0.75, y: 0, w: 0.25, h: 1 },
    rotation: 270,
  });
});

it('takes the straightened page that unsaved masks lie on', async () => {
  const old = await openTestLibrary();
  const { imageIds } = await addSampleDeck(old, {
    questions: 0,
    bareImages: 1,
  });
  const [localUri, page] = [old.newMediaPath('png'), await sampleDiagram(0.5)];
  await old.files.write(localUri, page);
  await storeDraft(old, imageIds[0], {
    masks: { a: newDrawnMask('a', 0, [BOX]) },
    flat: {
      corners: [
        { x: 0.1, y: 0 },
        { x: 1, y: 0 },
        { x: 1, y: 1 },
        { x: 0, y: 1 },
      ],
      picture: { localUri, thumbnailUri: localUri, width: 450, height: 500 },
    },
  });
  const { library } = await importAfresh(...(await exportBytes(old, null)));
  const [{ images, bare }] = await libraryContents(library);
  expect(images.map(([file]) => file)).toEqual([digest(page)]);
  expect(bare[0].draft.masks).toMatchObject([{ parts: [BOX] }]);
});

it('brings unsaved changes to a masked picture along, still unsaved, but not in one deck’s export', async () => {
  const old = await openTestLibrary();
  const { deckId, imageIds } = await addSampleDeck(old, { questions: 3 });
  const [imageId] = imageIds;
  await addUnsavedWork(old, imageId);
  const { saved, draft } = await old.read((sql) =>
    findMarkedImage(sql, imageId),
  );
  const [added] = Object.values(draft.masks);
  const [deleted, moved] = saved.masks;
  await storeDraft(old, imageId, {
    caption: 'Rain',
    masks: {
      [deleted.id]: null,
      [moved.id]: { ...moved, parts: [BOX], prompt: 'Why?' },
      [added.id]: { ...added, order: 3 },
    },
  });
  const editorOf = (library) =>
    library.read(async (sql) => {
      const [{ id }] = await selectRecords(sql, 'images');
      const marked = await findMarkedImage(sql, id);
      const answers = await listDraftAnswers(sql, id);
      const { masks, caption } = applyDraft(marked.saved, marked.draft);
      return {
        saved: marked.saved.masks.length,
        caption,
        masks: masks.map(({ id, parts, prompt }) => {
          const answer = answers.find((one) => one.id === id);
          return {
            left: parts[0].x.toFixed(3),
            prompt,
            isSaved: marked.saved.masks.some((one) => one.id === id),
            answer: answer && [
              answer.text,
              digest(library.disk.get(answer.audioUri)),
            ],
          };
        }),
      };
    });

  const { library } = await importAfresh(...(await exportBytes(old, null)));
  const restored = await editorOf(library);
  expect(restored).toEqual(await editorOf(old));
  expect(restored.masks).toMatchObject([
    { prompt: 'Why?', isSaved: true },
    { isSaved: true },
    { isSaved: false, answer: ['**a** < b', expect.anything()] },
  ]);

  const shared = await importAfresh(...(await exportBytes(old, deckId)));
  expect(
    await shared.library.read((sql) => sql.all('SELECT * FROM drafts')),
  ).toEqual([]);
});
