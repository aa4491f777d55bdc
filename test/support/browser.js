import { readFileSync } from 'node:fs';
import { chromium } from 'playwright-core';
import { PATIENCE_MS } from './wait';

const fontFile = (family, script) =>
  `node_modules/@fontsource-variable/${family}/files/${family}-${script}-wght-normal.woff2`;

const FONTS = [
  [fontFile('roboto', 'latin'), 'U+0-3FF, U+2000-2FFF, U+FEFF-FFFD'],
  [fontFile('roboto', 'cyrillic'), 'U+400-4FF'],
  [fontFile('noto-sans-arabic', 'arabic'), 'U+600-6FF'],
];

/** Android's typefaces. With the machine's own, lines would break differently on each. */
const giveSystemFont = (context, locale) =>
  context.addInitScript(
    fonts =>
      fonts.forEach(([base64, unicodeRange]) => {
        const bytes = Uint8Array.from(window.atob(base64), char => char.charCodeAt(0));
        const face = new window.FontFace('Roboto', bytes, { weight: '100 900', unicodeRange });
        document.fonts.add(face);
      }),
    FONTS.slice(0, locale ? undefined : 1).map(([file, range]) => [
      readFileSync(file, 'base64'),
      range,
    ]),
  );

export const launchBrowser = () => chromium.launch({ executablePath: process.env.CHROMIUM });

/**
 * Opens the app at phone size. `problems` gathers page errors, and requests that leave the host.
 * `insets` are a phone's safe areas, `textScale` its text size, and the other options Playwright's.
 * A `tapGuardMs` of null leaves the app its own.
 */
export async function openApp(
  browser,
  host,
  { insets, textScale, tapGuardMs = 1, ...options } = {},
) {
  const context = await browser.newContext({
    viewport: { width: 390, height: 844 },
    locale: 'en-US',
    ...options,
  });
  context.setDefaultTimeout(PATIENCE_MS);
  await giveSystemFont(context, options.locale);
  await context.addInitScript(ms => (window.tapGuardMs = ms), tapGuardMs);
  const page = await context.newPage();
  // One for all: a second session would undo the first one's safe areas.
  const devTools = await context.newCDPSession(page);
  const problems = [];
  page.on('pageerror', error => problems.push(String(error)));
  page.on('dialog', dialog => dialog.accept());
  context.on('request', request => {
    const url = request.url();
    if (
      !url.startsWith('data:') &&
      !url.replace(/^blob:/, '').startsWith(new URL('/', host.url).href)
    ) {
      problems.push(`A request left loopback: ${url}`);
    }
  });
  // The page's own policy stops such a request before it is made, and says so here.
  page.on('console', message => {
    if (message.text().includes('Content Security Policy')) {
      problems.push(message.text());
    }
  });

  // Covered screens stay in the page, hidden from roles but not from a search by text.
  const inView = locator => locator.and(page.locator(':not([aria-hidden="true"] *)')).first();
  const app = {
    page,
    problems,
    text: text => inView(page.getByText(text).filter({ visible: true })),
    label: label => inView(page.getByLabel(label)),
    button: name => page.getByRole('button', { name, exact: true }),
    /** Waits out the moment in which a new screen or prompt takes no taps. */
    settled: () => page.waitForFunction(() => !document.querySelector('[data-testid=tap-guard]')),
    async tap(name, role = 'button') {
      const target = page.getByRole(role, { name, exact: role === 'button' }).first();
      await target.waitFor();
      await app.settled();
      await target.click();
    },
    /** With a guard that outlasts both clicks, however loaded the machine is. */
    async doubleTap(name) {
      await app.button(name).waitFor();
      await app.settled();
      await page.evaluate(() => (window.tapGuardMs = 3000));
      await app.button(name).dblclick({ delay: 40 });
      await page.evaluate(ms => (window.tapGuardMs = ms), tapGuardMs);
    },
    /** One of the actions that Result keeps under "More". */
    more: name => app.tap('More').then(() => app.tap(name)),
    tab: name => app.tap(name, 'tab'),
    heading: name => page.getByRole('heading', { name, exact: true }).waitFor(),
    /** Chooses one file or several through a tool's tile on Home. `tool` is the tile's label. */
    async pick(files, tool = 'Compress') {
      const chooser = page.waitForEvent('filechooser');
      await app.tap(new RegExp(`^${tool}\\. `));
      await (await chooser).setFiles(files);
    },
    /** Picks, and waits until the tool's form takes taps. */
    async form(files, tool = 'Compress') {
      await app.pick(files, tool);
      await app.heading(tool);
      await app.settled();
    },
    /** Picks, taps the radio button `choice` if there is one, and starts the job. */
    async start(files, choice, tool = 'Compress') {
      await app.form(files, tool);
      if (choice) {
        await app.tap(choice, 'radio');
      }
      await app.tap(new RegExp(`^${tool}( \\d+ videos?)?$`));
    },
    /** Changes the size of the screen, and its safe areas. */
    async resize(viewport, areas) {
      await devTools.send('Emulation.setSafeAreaInsetsOverride', { insets: areas });
      await page.setViewportSize(viewport);
    },
    async compress(file, preset) {
      await app.start(file, preset);
      await app.heading('Result');
    },
    underWay: () =>
      page.waitForFunction(
        () => document.querySelector('[aria-label=Progress]')?.getAttribute('aria-valuenow') > 0,
      ),
    /** Plays the preview, and gives the size of the picture once it is moving. */
    async play() {
      await app.tap('Play');
      await page.waitForFunction(() => document.querySelector('video')?.currentTime > 0.1);
      return page.locator('video').evaluate(video => [video.videoWidth, video.videoHeight]);
    },
    close: () => context.close(),
  };
  if (insets) {
    await app.resize(page.viewportSize(), insets);
  }
  if (textScale) {
    await devTools.send('Page.setFontSizes', { fontSizes: { standard: 16 * textScale } });
  }
  await page.goto(host.url);
  await app.heading(/^.?Video Compressor$/);
  return app;
}
