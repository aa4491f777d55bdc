/** The rules that every screen is held to, and the phones that it is held to them on. */
import { pause } from './wait';

const phone = (width, height, top, bottom, side = 0) => ({
  viewport: { width, height },
  insets: { top, bottom, left: side, right: side },
});
export const PHONES = {
  '360x740': phone(360, 740, 24, 48),
  '375x667': phone(375, 667, 20, 0),
  '390x844': phone(390, 844, 47, 34),
  '844x390': phone(844, 390, 0, 21, 47),
};
export const NARROW = { ...phone(320, 568, 20, 0), colorScheme: 'dark', cramped: true };
export const DOUBLE_TEXT = { ...PHONES['375x667'], textScale: 2, cramped: true, footerShare: 0.45 };

/** Runs in the page: all that is wrong with the screen in view. */
function findFaults({ insets: { top, bottom, left, right }, textScale, footerShare = 1 }) {
  const shown = selector =>
    [...document.querySelectorAll(selector)].filter(
      element => element.checkVisibility() && !element.closest('[aria-hidden="true"]'),
    );
  const nameOf = element => element.ariaLabel || element.textContent;
  const box = element => element.getBoundingClientRect();
  const faults = [];
  const note = (fault, elements) =>
    faults.push(...elements.map(element => `${fault}: ${nameOf(element) || element.outerHTML}`));

  /** The part that its scrollers leave in view. */
  function inView(element) {
    let { top: from, bottom: to } = box(element);
    for (let outer = element.parentElement; outer; outer = outer.parentElement) {
      if (window.getComputedStyle(outer).overflowY === 'auto') {
        [from, to] = [Math.max(from, box(outer).top), Math.min(to, box(outer).bottom)];
      }
    }
    return { from, to };
  }
  function isUnsafe(element) {
    const { from, to } = inView(element);
    return (
      box(element).left < left - 1 ||
      box(element).right > window.innerWidth - right + 1 ||
      (to > from && (from < top - 1 || to > window.innerHeight - bottom + 1))
    );
  }

  const roles = ['button', 'radio', 'switch', 'tab', 'slider', 'checkbox'];
  const targets = shown(`button,input,${roles.map(role => `[role=${role}]`)}`).filter(
    element => element.dataset.testid !== 'modal-backdrop',
  );
  const tooSmall = element => Math.min(box(element).width, box(element).height) < 47.5;
  note('Too small', targets.filter(tooSmall));
  note(
    'No name',
    targets.filter(element => !nameOf(element)),
  );
  note('Outside the safe area', [...targets, ...shown('[dir=auto]')].filter(isUnsafe));

  const hidden = element => element.scrollHeight - element.clientHeight - element.scrollTop;
  // Only large text on a phone on its side may leave a footer to scroll, and then with a mark.
  const footerHinted = shown('[data-testid=more-in-footer]').length > 0;
  const mayScroll = textScale && window.innerWidth > window.innerHeight && footerHinted;
  note(
    'The footer is cut',
    shown('[data-testid=footer]').filter(footer => hidden(footer) > 1 !== Boolean(mayScroll)),
  );
  note(
    'The footer is too tall',
    shown('[data-testid=footer]').filter(
      footer => box(footer).height > window.innerHeight * footerShare,
    ),
  );
  const styleOf = window.getComputedStyle;
  const isCut = text =>
    styleOf(text).overflowX !== 'visible' &&
    (text.scrollWidth > text.clientWidth + 1 || hidden(text) > 4);
  note('Cut short', textScale ? shown('[dir=auto]').filter(isCut) : []);
  const splitsAWord = ({ childNodes }) =>
    [...childNodes].some(node =>
      [...(node.data ?? '').matchAll(/\p{L}+/gu)].some(({ 0: word, index }) => {
        const range = document.createRange();
        range.setStart(node, index);
        range.setEnd(node, index + word.length);
        return range.getClientRects().length > 1;
      }),
    );
  note(
    'A word is split',
    shown('[dir=auto]').filter(
      // Headings and buttons: capitals in Barlow, and the system's bold in other scripts.
      text =>
        (styleOf(text).textTransform === 'uppercase' || styleOf(text).fontWeight === '700') &&
        splitsAWord(text),
    ),
  );

  const hinted = shown('[data-testid=more-below]').length > 0;
  note(
    'The hint to scroll is wrong',
    shown('[data-testid=content]').filter(content => hidden(content) > 17 !== hinted),
  );
  const promptHinted = shown('[data-testid=more-in-prompt]').length > 0;
  note(
    "The prompt's hint to scroll is wrong",
    shown('[role=dialog] *').filter(
      each => styleOf(each).overflowY === 'auto' && hidden(each) > 1 !== promptHinted,
    ),
  );
  const overlap = (a, b) =>
    a.left < b.right - 0.5 && b.left < a.right && a.top < b.bottom && b.top < a.bottom;
  for (const hint of shown('[data-testid=more-below]')) {
    note(
      'Under the hint to scroll',
      shown('[data-testid=content] [dir=auto]').filter(text => overlap(box(hint), box(text))),
    );
  }
  for (const toast of shown('[role=status]')) {
    note(
      'Under a toast',
      targets.filter(target => {
        const { from, to } = inView(target);
        return to > from && overlap(box(toast), { ...box(target).toJSON(), top: from, bottom: to });
      }),
    );
  }
  return faults;
}

export const isWhollyInView = locator =>
  locator.evaluateAll(elements =>
    Promise.all(
      elements.map(
        element =>
          new Promise(resolve =>
            new window.IntersectionObserver(([{ intersectionRatio }]) =>
              resolve(intersectionRatio > 0.99),
            ).observe(element),
          ),
      ),
    ).then(all => all.length > 0 && all.every(Boolean)),
  );

/**
 * Opens the app in a `browserSession`. `check` holds the screen with that heading to every rule, on
 * each of the phones in turn. They must have one text size.
 */
export async function openOn(session, ...phones) {
  const [{ viewport, insets, colorScheme, textScale }] = phones;
  const { app, host } = await session.open(undefined, { viewport, insets, colorScheme, textScale });

  async function faultsOn(device, essentials) {
    const faults = await app.page.evaluate(findFaults, device);
    for (const essential of essentials) {
      if (!(await isWhollyInView(essential))) {
        faults.push(`Out of view: ${essential}`);
      }
    }
    return faults;
  }

  /** `essentials` must need no scrolling, unless the phone is cramped. A function gives those of one phone. */
  async function check(heading, ...essentials) {
    await app.heading(heading);
    // The last is the one that the app was opened on.
    for (const device of [...phones.slice(1), phones[0]]) {
      const needed = essentials.flatMap(each =>
        typeof each === 'function' ? each(device) : device.cramped ? [] : each,
      );
      await Promise.all(essentials.map(essential => essential.first?.().waitFor()));
      if (phones.length > 1) {
        await app.resize(device.viewport, device.insets);
        await app.page.emulateMedia({ colorScheme: device.colorScheme ?? 'light' });
      }
      await app.settled();
      let faults;
      // A hint follows its layout by a frame or two, and those are slow on a busy machine.
      for (let tries = 0; tries < 100 && faults?.length !== 0; tries += 1) {
        await pause(100);
        faults = await faultsOn(device, needed);
      }
      expect([heading, device.viewport, faults]).toEqual([heading, device.viewport, []]);
    }
  }
  return { app, host, check };
}
