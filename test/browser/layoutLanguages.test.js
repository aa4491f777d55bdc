import { browserSession } from '../support/browserSession';
import { DOUBLE_TEXT, PHONES } from '../support/layout';
import { tour } from '../support/tour';

const session = browserSession({ autoOpen: false });

// German has the longest words, Russian the widest letters, and Arabic runs from the right.
describe.each(['de-DE', 'ru-RU', 'ar-EG'])('in %s', locale => {
  test.each([
    ['on a small phone', PHONES['360x740']],
    ['at double text size', DOUBLE_TEXT],
  ])('every screen holds %s', (_, phone) =>
    tour(session, locale, [phone], async ({ page }, title) => {
      if (title === 'Home') {
        const loaded = await page.evaluate(() =>
          performance.getEntriesByType('resource').map(({ name }) => name),
        );
        const catalogues = loaded.flatMap(name => /assets\/(\w\w)-.*\.js/.exec(name)?.[1] ?? []);
        expect(catalogues).toEqual([locale.slice(0, 2)]);
      }
      if (title === 'Choose a part') {
        const lefts = locator =>
          locator.evaluateAll(all => all.map(each => each.getBoundingClientRect().left));
        const [back] = await lefts(page.getByRole('button').first());
        expect(back > 180).toBe(locale === 'ar-EG');
        // The playhead and the two handles, of which the end's is the last.
        const marks = await lefts(page.getByRole('slider'));
        expect(Math.max(...marks)).toBe(marks.at(-1));
      }
    }),
  );
});
