import { readdirSync, readFileSync } from 'node:fs';
import { expect } from '@playwright/test';
import { signIn, test } from '@test/support/browser';

/** A string that survives minification in each large library. */
const markersByLibrary = {
  tiptap: 'ProseMirror-hideselection',
  codemirror: 'cm-announced',
  recharts: 'recharts-wrapper',
  leaflet: 'leaflet-zoom-animated',
  mpegts: 'MSEController',
  floatingUi: 'clippingAncestors',
};

for (const [path, readySelector, expectedLibraries] of [
  ['/shop/gather_center', 'tbody', []],
  ['/components/tinymce', '.ProseMirror', ['tiptap']],
  ['/components/markdown', '.cm-editor', ['codemirror']],
  ['/components/drag-select', '.recharts-wrapper', ['recharts']],
] as const) {
  test(`${path} loads only the large libraries that it uses`, async ({ page }) => {
    const scripts: Promise<string>[] = [];
    page.on(
      'response',
      (response) => response.url().endsWith('.js') && scripts.push(response.text()),
    );
    await signIn(page, 'admin', path);
    await page.locator(readySelector).waitFor();
    const source = (await Promise.all(scripts)).join('');
    const loadedLibraries = Object.entries(markersByLibrary)
      .filter(([, marker]) => source.includes(marker))
      .map(([library]) => library);
    expect(loadedLibraries).toEqual(expectedLibraries);
  });
}

function readNamespaces(locale: string) {
  const directory = `src/messages/${locale}`;
  return readdirSync(directory)
    .filter((fileName) => fileName.endsWith('.json'))
    .flatMap((fileName) =>
      Object.entries<{ emptyHint?: string }>(
        JSON.parse(readFileSync(`${directory}/${fileName}`, 'utf8')),
      ),
    );
}

test.describe('on a list page', () => {
  test.beforeEach(async ({ page }) => {
    await signIn(page, 'manager', '/quarter/member');
    await page.locator('tbody').waitFor();
  });

  test('the first menu opens by keyboard, and gives the focus back', async ({ page }) => {
    const trigger = page.getByRole('button', { name: 'More actions' }).first();
    await trigger.press('Enter');
    await expect(page.getByRole('menuitem').first()).toBeFocused();
    await page.keyboard.press('Escape');
    await expect(trigger).toBeFocused();
  });

  test('a dialog from a menu gives the focus back to the trigger of the menu', async ({ page }) => {
    const trigger = page.getByRole('button', { name: 'More actions' }).first();
    await trigger.click();
    await page.getByRole('menuitem', { name: 'Delete' }).click();
    await expect(page.getByRole('dialog').getByRole('button', { name: 'Cancel' })).toBeFocused();
    await page.keyboard.press('Escape');
    await expect(trigger).toBeFocused();
  });

  test('the first combobox opens by keyboard, and gives the focus back', async ({ page }) => {
    const trigger = page.getByRole('combobox', { name: 'Building' });
    await trigger.press('Enter');
    await expect(page.getByRole('dialog').getByRole('combobox')).toBeFocused();
    await page.keyboard.press('Escape');
    await expect(trigger).toBeFocused();
  });

  test('the first tooltip leaves the focus on its button', async ({ page }) => {
    const button = page.getByRole('button', { name: 'Display settings' });
    await button.focus();
    await expect(page.getByRole('tooltip')).toHaveText('Display settings');
    await expect(button).toBeFocused();
  });

  test('a form whose code fails to load shows an error, and opens once it loads', async ({
    page,
  }) => {
    await page.route('**/_next/static/**', (route) => route.abort());
    await page.getByRole('button', { name: 'Add resident' }).click();
    const error = page.getByText('Part of this page could not be loaded');
    await expect(error).toBeVisible();
    await page.unrouteAll();
    await expect(page.getByLabel('Full name')).toBeVisible();
    await expect(error).toBeHidden();
  });

  test('the document has only its own translations', async ({ page }) => {
    const html = await (await page.request.get('/quarter/member')).text();
    const listSentNamespaces = (locale: string) =>
      readNamespaces(locale)
        .filter(([, { emptyHint }]) => emptyHint && html.includes(emptyHint))
        .map(([namespace]) => namespace);
    // The shell's completion dialog has the fields of a community.
    expect(listSentNamespaces('en').sort()).toEqual(['community', 'resident']);
    expect(listSentNamespaces('zh')).toEqual([]);
  });
});
