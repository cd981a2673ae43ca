import { setTimeout as pause } from 'node:timers/promises';
import { expect, type Locator, type Page } from '@playwright/test';
import { DOUBLE_TAP_MS } from '@/components/ui/tapGuard';
import { MEDIA_FOLDER, mediaFileName } from '@/services/media/mediaFiles';
import { openNodeDatabase } from '@/testing/nodeDatabase';
import { openTestLibrary, type TestLibrary } from '@/testing/testLibrary';
import {
  databaseIn,
  type Folder,
  readFolder,
  readPool,
  writeFolder,
  writePool,
} from './browserStorage';
import { checkScreen } from './screenChecks';
import { createTouch, outlastTapGuard, pointIn } from './touch';

/** Same origin as the app, with the app not running. */
export const BLANK_PATH = '/blank';

const FINGER_DOWN_MS = 50;

let emptyPool: Folder | undefined;

const startingWith = (name: string | RegExp) =>
  typeof name === 'string'
    ? new RegExp(`^${name.replace(/[^\w\s]/g, '\\$&')}(?![a-z\\d])`)
    : name;

// Playwright would wait for the tap guard too, but in steps of up to 500 ms.
const unguarded = async (control: Locator) => {
  await control.evaluate(async (element, longestMs) => {
    const end = performance.now() + longestMs;
    while (
      element.isConnected &&
      element.ariaDisabled &&
      performance.now() < end
    )
      await new Promise(requestAnimationFrame);
  }, 2 * DOUBLE_TAP_MS);
  return control;
};

const tapOn = async (control: Locator) => (await unguarded(control)).tap();

/** Drives the web build as a student would, and sees into its real storage. */
export const driveApp = async (page: Page) => {
  const open = async () => {
    await page.goto('/');
    await expect(page.getByRole('tab', { name: 'Decks' })).toBeVisible();
  };
  /** Ends the app at once, as the system would. */
  const kill = async () => {
    await page.goto(BLANK_PATH);
  };
  /** Replaces the browser's library, and leaves the app closed. */
  const install = async (database: Uint8Array, disk: TestLibrary['disk']) => {
    if (!emptyPool) {
      await open();
      emptyPool = await readPool(page);
    }
    await kill();
    // The old page's worker takes a moment to let go of its files.
    await expect(() => writePool(page, emptyPool, database)).toPass();
    const media = [...disk].map(([path, bytes]) => [
      mediaFileName(path),
      Buffer.from(bytes),
    ]);
    await writeFolder(page, MEDIA_FOLDER, new Map(media));
  };
  const button = (name: string | RegExp) =>
    page.getByRole('button', { name: startingWith(name) });

  const touch = await createTouch(page);

  return {
    page,
    touch,
    open,
    kill,
    install,
    /** The button whose name starts with these words. */
    button,
    tap: (name: string | RegExp) => tapOn(button(name)),
    /** Disabled for a reason of its own, and not by the tap guard. */
    expectDisabled: async (name: string | RegExp) => {
      await outlastTapGuard(page);
      await expect(button(name)).toBeDisabled();
    },
    /** For timing: as with a real finger, the lift comes after the press. */
    press: async (target: string | RegExp | Locator) => {
      const isName = typeof target === 'string' || target instanceof RegExp;
      const locator = isName ? button(target) : target;
      await expect(await unguarded(locator)).toBeEnabled();
      await touch.down(await pointIn(locator, 0.5, 0.5));
      await pause(FINGER_DOWN_MS);
      await touch.up();
    },
    /** Text on the screen in front; covered screens stay in the page. */
    text: (words: string | RegExp) =>
      page.getByText(words).filter({ visible: true }),
    openDeck: (name = '') =>
      tapOn(page.getByTestId('deck-row').filter({ hasText: name }).first()),
    checkScreen: (name: string) => checkScreen(page, name),

    /** Builds a library with the app's own code, then starts the app on it. */
    seed: async <Result>(
      build: (library: TestLibrary) => Promise<Result>,
      now?: number,
    ) => {
      const library = await openTestLibrary({ now });
      const result = await build(library);
      await install(await library.connection.toBytes(), library.disk);
      await library.connection.close();
      await open();
      return result;
    },
    /** Queries a copy of what the app has stored by now. */
    rows: async (sql: string, params = []) => {
      const copy = await openNodeDatabase(databaseIn(await readPool(page)));
      return copy.all(sql, params).finally(copy.close);
    },
    /** The stored media, by path. */
    media: async () =>
      new Map(
        [...(await readFolder(page, MEDIA_FOLDER))].map(([name, bytes]) => [
          `${MEDIA_FOLDER}/${name}`,
          bytes,
        ]),
      ),
    /** Cuts the network once the page has loaded, with the PDF reader that it fetches last. */
    openOffline: async () => {
      const hasReader = page.waitForEvent('requestfinished', (request) =>
        request.url().endsWith('data.bin'),
      );
      await open();
      await hasReader;
      await page.waitForLoadState('networkidle');
      await page.context().setOffline(true);
    },

    /** Taps a button that opens a file picker, and picks `files`. */
    pick: async (name: string | RegExp, files) => {
      const chooser = page.waitForEvent('filechooser');
      await tapOn(button(name));
      await (await chooser).setFiles(files);
    },
  };
};

export type App = Awaited<ReturnType<typeof driveApp>>;
