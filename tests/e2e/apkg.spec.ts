import sharp from 'sharp';
import { DAY_MS } from '@/domain/schedule/day';
import { ankiPackage, basicNotes } from '@/testing/ankiPackage';
import { deckContents } from '@/testing/deckContents';
import { importAfresh } from '@/testing/nodeApkg';
import { addSampleDeck } from '@/testing/sampleDeck';
import { SAMPLE_LABELS, sampleDiagram } from '@/testing/sampleDiagram';
import { downloadDeck, packageFile } from './support/apkg';
import { driveEditor } from './support/editor';
import { expect, test } from './support/test';

test('check 10: creating, studying and exporting work offline', async ({
  app,
}) => {
  await app.openOffline();
  await app.pick('Import images', {
    name: 'cycle.png',
    mimeType: 'image/png',
    buffer: await sampleDiagram(),
  });
  await app.tap('Continue');
  const editor = driveEditor(app);
  await editor.draw(SAMPLE_LABELS[1]);
  await editor.expectCount(1);
  await app.tap('Save');
  await app.tap('Study');
  await app.tap('Reveal');
  await app.tap('Easy');
  await app.tap('Done');

  const { library, deckId } = await importAfresh(
    (await downloadDeck(app)).bytes,
  );
  expect(await deckContents(library, deckId)).toMatchObject([
    { state: 'review', intervalDays: 4, history: [{ grade: 'easy' }] },
  ]);
});

test('check 11: a free export has all 350 cards', async ({ app }) => {
  await app.seed((library) => addSampleDeck(library, { questions: 350 }));
  await app.openDeck();
  const { name, bytes } = await downloadDeck(app);
  await expect(app.text('Exported 350 cards')).toBeVisible();
  expect(name).toBe('Water cycle.apkg');
  expect((await importAfresh(bytes)).reports[0].questions).toBe(350);
});

test('a failed export says why, until it is tried again', async ({
  app,
  page,
}) => {
  await app.seed((library) => addSampleDeck(library));
  await app.openDeck();
  await page.evaluate(() => {
    HTMLAnchorElement.prototype.click = () => {
      delete HTMLAnchorElement.prototype.click;
      throw new Error('disk is full');
    };
  });
  await app.tap('Export apkg');
  await expect(app.text('Storage is full')).toBeVisible();
  await downloadDeck(app);
  await expect(app.text('Storage is full')).toBeHidden();
});

test('an export has the picture as it is framed', async ({ app }) => {
  await app.seed(async (library) => {
    const { imageIds } = await addSampleDeck(library);
    const framing = { crop: { x: 0, y: 0, w: 1, h: 0.3 }, rotation: 90 };
    await library.write((tx) => tx.patch('images', imageIds[0], framing));
  });
  await app.openDeck();
  const { library } = await importAfresh((await downloadDeck(app)).bytes);
  const [picture] = library.disk.values();
  expect(await sharp(picture).metadata()).toMatchObject({
    width: 300,
    height: 900,
  });
  // The sun, at (160, 200) before the turn.
  const spot = sharp(picture).extract({
    left: 100,
    top: 160,
    width: 1,
    height: 1,
  });
  expect([...(await spot.raw().toBuffer())].slice(0, 3)).toEqual([
    0xf6, 0xcd, 0x6b,
  ]);
  expect((await app.media()).size).toBe(2);
});

test('a bad file costs nothing, and the next comes in as text', async ({
  app,
}) => {
  const turned = sharp(await sampleDiagram(3.2)).withMetadata({
    orientation: 6,
  });
  const ellipse = '{{c1::image-occlusion:ellipse:left=.1:top=.1:rx=.1:ry=.1}}';
  const deck = await ankiPackage(
    [
      {
        type: 'basic',
        fields: [
          '&lt;b&gt;Bold?<img src="https://example.com/a.png"><script>alert(1)</script>',
          'Not <i>here</i>',
        ],
      },
      { type: 'occlusion', fields: [ellipse, '<img src="p.jpg">'] },
      { type: 'occlusion', fields: ['{{c1::A cloze}}'] },
    ],
    { 'p.jpg': await turned.jpeg().toBuffer() },
  );
  await app.open();
  await app.pick('Import apkg', packageFile(deck.subarray(0, 999)));
  await expect(app.text('This file is incomplete')).toBeVisible();
  await app.checkScreen('apkg-failed');

  await app.pick('Choose another file', packageFile(deck));
  await expect(app.text('1 note will be skipped')).toBeVisible();
  await app.tap('Continue');
  await expect(app.text('2 cards imported')).toBeVisible();
  await expect(app.text('1 note skipped')).toBeVisible();
  await expect(app.text('1 file missing')).toBeVisible();
  await app.checkScreen('apkg-done');
  expect(await app.rows('SELECT width, height FROM images')).toEqual([
    { width: 3000, height: 2700 },
  ]);
  expect((await app.media()).size).toBe(2);

  await app.tap('Done');
  await app.openDeck('Sample');
  await app.tap('Study');
  await expect(app.text('<b>Bold?')).toBeVisible();
  await app.tap('Reveal');
  await expect(app.text('Not here')).toBeVisible();
});

test('the free tier is told what fits before it starts', async ({ app }) => {
  const deck = packageFile(await ankiPackage(basicNotes(320)));
  await app.open();
  await app.pick('Import apkg', deck);
  await expect(app.text('Room for 300 of 320 cards')).toBeVisible();
  await app.checkScreen('apkg-room');
  await app.page
    .getByRole('dialog')
    .getByRole('button', { name: 'Cancel' })
    .tap();
  await expect(app.text('Choose an Anki deck')).toBeVisible();
  await app.checkScreen('apkg-choose');

  await app.pick('Choose file', deck);
  await app.tap('Continue');
  await expect(app.text('20 cards left out')).toBeVisible();
  expect(await app.rows('SELECT id FROM questions')).toHaveLength(300);
});

test('a second free import is given its date, and a way to upgrade', async ({
  app,
}) => {
  const importedAt = Date.now() - DAY_MS;
  await app.seed((library) =>
    library.write((tx) =>
      tx.run('UPDATE settings SET lastApkgImportAt = ?', [importedAt]),
    ),
  );
  await app.tap('Import apkg');
  const year = new Date(importedAt + 30 * DAY_MS).getFullYear();
  await expect(app.text(new RegExp(`Your next is on .*${year}`))).toBeVisible();
  await app.checkScreen('apkg-used');
  await app.tap('Upgrade');
  await app.tap('Buy');
  await app.pick('Choose file', packageFile(await ankiPackage(basicNotes(1))));
  await expect(app.text('1 card imported')).toBeVisible();
});

/** Stalls the page's access to media files until the result is called. */
const stallDisk = async (page) => {
  await page.evaluate(() => {
    const { prototype } = FileSystemDirectoryHandle;
    const { getFileHandle } = prototype;
    const { promise, resolve } = Promise.withResolvers();
    window.resumeDisk = resolve;
    prototype.getFileHandle = async function (...args) {
      await promise;
      return getFileHandle.apply(this, args);
    };
  });
  return () => page.evaluate('resumeDisk()');
};

test('both show progress, and can be cancelled', async ({ app, page }) => {
  await app.seed((library) => addSampleDeck(library));
  const deck = await ankiPackage(
    [{ type: 'basic', fields: ['[sound:a.mp3]', ''] }],
    { 'a.mp3': 'a' },
  );
  const cancelAt = async (name: string, resume: () => Promise<unknown>) => {
    await expect(page.getByRole('progressbar', { name })).toBeVisible();
    await app.checkScreen(`apkg-${name.toLowerCase()}-progress`);
    await app.tap('Cancel');
    await resume();
    await expect(page.getByRole('progressbar', { name })).toBeHidden();
  };

  await app.tap('Import');
  const resumeImport = await stallDisk(page);
  await app.pick('Import apkg', packageFile(deck));
  await cancelAt('Import', resumeImport);
  await expect(app.text('Choose an Anki deck')).toBeVisible();
  expect(await app.rows('SELECT id FROM questions')).toHaveLength(3);
  expect((await app.media()).size).toBe(2);

  await app.tap('Back');
  await app.openDeck();
  const resumeExport = await stallDisk(page);
  await app.tap('Export apkg');
  await cancelAt('Export', resumeExport);
  await expect(app.text('Exported')).toBeHidden();
});
