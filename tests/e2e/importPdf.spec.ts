import { degrees, PDFName, PDFString } from 'pdf-lib';
import sharp from 'sharp';
import { addSampleDeck } from '@/testing/sampleDeck';
import type { App } from './support/app';
import {
  drop,
  encryptedPdf,
  finishImport,
  lecture,
  marked,
  named,
  quarters,
} from './support/importFiles';
import { expect, test } from './support/test';

const pageBox = (app: App, number: number) =>
  app.page.getByRole('checkbox', { name: `Page ${number}`, exact: true });

const pickPdf = async (app: App, pdf) =>
  app.pick(
    'Import PDF',
    named('Lecture 3 – 100% révisé.pdf', await pdf.save()),
  );

test('check 4: ticking pages 2 and 7 of ten makes those two images', async ({
  app,
}) => {
  await app.open();
  await pickPdf(app, await lecture(10));
  await app.expectDisabled('Continue');
  await pageBox(app, 7).tap();
  await pageBox(app, 2).tap();
  await expect(pageBox(app, 7).locator('img')).toBeVisible();
  await app.checkScreen('import-pdf');
  const page = { source: 'pdf', width: 1224, height: 1584 };
  expect(await finishImport(app)).toMatchObject([
    { ...page, pdfPage: 2, title: '"Lecture 3 – 100% révisé, page 2"' },
    { ...page, pdfPage: 7 },
  ]);
  await expect(app.text('Image 1 of 2')).toBeVisible();
});

test('a dropped PDF opens its own import, where a page is ticked while large', async ({
  app,
}) => {
  await app.open();
  await drop(app, [named('no extension', await (await lecture(4)).save())]);
  await app.tap('Enlarge page 2');
  await app.tap('Next page');
  const large = app.page.getByTestId('zoom-stage').locator('img');
  await expect(large).toHaveJSProperty('naturalWidth', 1224);
  await app.page.getByRole('checkbox', { name: 'Import this page' }).tap();
  await app.checkScreen('import-large-page');
  await app.tap('Close');
  await expect(pageBox(app, 3)).toBeChecked();
  expect(await finishImport(app)).toMatchObject([{ pdfPage: 3 }]);
});

/** Japanese text in a font that the file leaves to the reader. */
const addJapanesePage = (pdf) => {
  const { context } = pdf;
  const page = pdf.addPage([200, 100]);
  const BaseFont = 'HeiseiMin-W3';
  const glyphs = context.obj({
    Type: 'Font',
    Subtype: 'CIDFontType0',
    BaseFont,
    CIDSystemInfo: {
      Registry: PDFString.of('Adobe'),
      Ordering: PDFString.of('Japan1'),
      Supplement: 2,
    },
    FontDescriptor: { Type: 'FontDescriptor', FontName: BaseFont, Flags: 6 },
  });
  const font = context.obj({
    Type: 'Font',
    Subtype: 'Type0',
    BaseFont,
    Encoding: 'UniJIS-UCS2-H',
    DescendantFonts: [glyphs],
  });
  page.node.setFontDictionary(PDFName.of('J'), context.register(font));
  page.node.addContentStream(
    context.register(context.stream('BT /J 80 Tf 10 20 Td <7d3080de> Tj ET')),
  );
};

test('turned, cropped, huge, scanned and Japanese pages come out right, offline', async ({
  app,
}) => {
  const pdf = await lecture(5);
  const [a, b, c, cropped, poster] = pdf.getPages();
  a.setRotation(degrees(90));
  b.setRotation(degrees(180));
  c.setRotation(degrees(270));
  cropped.setCropBox(206, 296, 200, 200);
  poster.scale(4, 4);
  const scan = await pdf.embedJpg(
    new Uint8Array(await marked(1200, 800).jpeg().toBuffer()),
  );
  pdf.addPage([600, 400]).drawImage(scan, { width: 600, height: 400 });
  addJapanesePage(pdf);

  await app.openOffline();
  await pickPdf(app, pdf);
  await app.tap('Select all');
  const images = await finishImport(app);
  const described = images
    .slice(0, 6)
    .map(
      async ({ width, height, bytes }) =>
        `${width}x${height} ${await quarters(bytes)}`,
    );
  expect(await Promise.all(described)).toEqual([
    '1584x1224 white red white white',
    '1224x1584 white white white red',
    '1584x1224 white white red white',
    '400x400 red white white white',
    '2318x3000 red white white white',
    '1200x800 red blue blue blue',
  ]);
  // Without its character tables the page would be blank.
  const { channels } = await sharp(images[6].bytes).stats();
  expect(channels[0].mean).toBeLessThan(254);
});

test('a PDF that cannot be used says why; a copy-protected one opens', async ({
  app,
}) => {
  const whole = await (await lecture(3)).save();
  await app.open();
  await app.pick('Import PDF', named('a.pdf', await encryptedPdf('secret')));
  await expect(app.text('This PDF is locked')).toBeVisible();
  await app.checkScreen('import-locked');
  for (const [bytes, words] of [
    [whole.subarray(0, 300), '“a.pdf” is damaged'],
    [Buffer.from('<html>Sign in</html>'), '“a.pdf” is not a PDF'],
    [await (await lecture(2001)).save(), 'over the limit of 2,000 pages'],
  ]) {
    await app.pick('Choose again', named('a.pdf', bytes));
    await expect(app.text(words)).toBeVisible();
  }
  await app.pick('Choose again', named('a', await encryptedPdf('')));
  expect(await finishImport(app)).toMatchObject([{ pdfPage: 1, width: 400 }]);
});

test('a damaged page is named and the rest import', async ({ app }) => {
  const pdf = await lecture(3);
  const broken = pdf.context.stream('', { Filter: 'FlateDecode' });
  pdf
    .getPage(1)
    .node.set(
      PDFName.of('Contents'),
      pdf.context.register(
        Object.assign(broken, { contents: Buffer.from('not compressed') }),
      ),
    );
  await app.open();
  await pickPdf(app, pdf);
  await app.tap('Select all');
  await app.tap('Continue');
  await expect(app.text('Page 2 is damaged.')).toBeVisible();
  expect(await finishImport(app)).toMatchObject([
    { pdfPage: 1 },
    { pdfPage: 3 },
  ]);
});

test('a long PDF draws only the pages in view, and cancelling keeps what is done', async ({
  app,
}) => {
  await app.seed((library) => addSampleDeck(library, { questions: 1 }));
  await app.openDeck();
  await pickPdf(app, await lecture(300));
  await expect(pageBox(app, 1).locator('img')).toBeVisible();
  expect(await app.page.getByRole('checkbox').count()).toBeLessThan(60);
  await expect(async () => {
    const last = app.page.getByRole('checkbox').last();
    await last.evaluate((tile) => tile.scrollIntoView());
    await expect(pageBox(app, 1)).not.toBeInViewport({ timeout: 100 });
    const drawn = app.page
      .getByRole('checkbox')
      .filter({ has: app.page.locator('img') });
    const name = await drawn.last().getAttribute('aria-label');
    expect(Number(name.replace('Page', ''))).toBeGreaterThan(45);
  }).toPass({ intervals: [250] });

  await app.tap('Select all');
  await app.tap('Continue');
  await expect(app.text(/^([2-9]|\d\d) of 300 done/)).toBeVisible();
  await app.tap('Cancel');
  const kept = await app.text(/^\d+ of 300 images kept/).textContent();
  await app.tap('Continue to mask');
  await expect(app.page.getByTestId('mask-canvas')).toBeVisible();
  const pages = await app.rows(
    "SELECT pdfPage FROM images WHERE source = 'pdf' ORDER BY position",
  );
  expect(pages).toHaveLength(Number.parseInt(kept, 10));
  expect(pages.length).toBeGreaterThan(1);
  expect(pages.length).toBeLessThan(300);
  expect(pages).toEqual(pages.map((_, index) => ({ pdfPage: index + 1 })));
  expect(await app.rows('SELECT id FROM decks')).toHaveLength(1);
});
