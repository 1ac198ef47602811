import { expect, expectAccessible, test } from "./fixtures";
import { seen } from "./navigation";

const THUMB = 44;

/** Runs in the page. A phone multiplies each text's size and line height, and leaves boxes alone. */
function enlargeTexts(scale) {
  const sheet = new CSSStyleSheet();
  document.adoptedStyleSheets.push(sheet);
  const sizes = new Set();

  // The web build drops `maxFontSizeMultiplier`, so it is read from React's own tree.
  function capOf(element) {
    let fiber = element[Object.keys(element).find((key) => key.startsWith("__reactFiber"))];
    while (fiber && !fiber.memoizedProps?.maxFontSizeMultiplier) fiber = fiber.return;
    return fiber?.memoizedProps.maxFontSizeMultiplier ?? Infinity;
  }

  function enlarge(element) {
    delete element.dataset.enlarged;
    const { fontSize, lineHeight } = getComputedStyle(element);
    const times = (length) => `calc(${length} * ${Math.min(scale, capOf(element))})`;
    const size = `font-size: ${times(fontSize)} !important; line-height: ${times(lineHeight)} !important`;
    if (!sizes.has(size)) sheet.insertRule(`[data-enlarged="${size}"] { ${size} }`);
    sizes.add(size);
    element.dataset.enlarged = size;
  }

  new MutationObserver((changes) => {
    for (const { type, target } of changes) {
      if (type === "attributes") delete target.dataset.enlarged;
    }
    document
      .querySelectorAll("#root :is([dir], span, input):not([data-enlarged])")
      .forEach(enlarge);
  }).observe(document, { subtree: true, childList: true, attributeFilter: ["class"] });
}

/** A `before` for `open`: the phone's text size is `scale`, for texts and for `fontScale` alike. */
const largeText = (scale) => async (page) => {
  await page.addInitScript(enlargeTexts, scale);
  await page.route("**/_expo/static/js/web/index-*.js", async (route) => {
    const response = await route.fetch();
    const body = (await response.text()).replaceAll("fontScale:1,", `fontScale:${scale},`);
    await route.fulfill({ contentType: "text/javascript", body });
  });
};

/** Options for `open`: the hardest phone to fit. */
export const CRAMPED = {
  viewport: { width: 360, height: 640 },
  locale: "de-DE",
  before: largeText(2),
};

/** Runs in the page, on the topmost sheet or else on all that shows. */
function findFaults({ names, thumb }) {
  const scope = [...document.querySelectorAll("[role=dialog]")].at(-1) ?? document.body;
  const faults = new Set();
  const isName = (text) => names.some((name) => text.includes(name) || name.includes(text));
  const boxesOf = (node, start, end) => {
    const range = new Range();
    range.setStart(node, start);
    range.setEnd(node, end);
    return [...range.getClientRects()].filter(({ width }) => width > 0);
  };

  function sticksOut(box, element) {
    for (let outer = element; outer; outer = outer.parentElement) {
      const { left, right, top, bottom, width } = outer.getBoundingClientRect();
      const { overflowX, overflowY, display } = getComputedStyle(outer);
      if (overflowX === "auto") return false;
      if (width === 0 || display === "inline") continue;
      if (box.left < left - 1 || box.right > right + 1) return true;
      if (overflowY === "auto") return false;
      // A font's own box is a little taller than a tight line.
      const slack = box.height / 5;
      if (box.top < top - slack || box.bottom > bottom + slack) return true;
      if (outer === scope) break;
    }
    return false;
  }

  const walker = document.createTreeWalker(scope, NodeFilter.SHOW_TEXT);
  for (let node = walker.nextNode(); node; node = walker.nextNode()) {
    const { data: text, parentElement: element } = node;
    if (!element.checkVisibility() || element.closest("svg")) continue;
    const isShortened = isName(text) && getComputedStyle(element).textOverflow === "ellipsis";
    for (const { 0: word, index } of isShortened ? [] : text.matchAll(/[\p{L}\d]+/gu)) {
      const boxes = boxesOf(node, index, index + word.length);
      if (boxes.some((box) => sticksOut(box, element))) faults.add(`Cut off: ${text}`);
      else if (boxes.at(-1)?.top > boxes[0]?.top && !isName(word)) faults.add(`Broken: ${word}`);
    }
  }

  const controls = "button, a, input, [role=switch], [role=checkbox], [role=radio], [role=slider]";
  for (const control of scope.querySelectorAll(`${controls}, [role=link]`)) {
    const { width, height } = control.getBoundingClientRect();
    if (width > 0 && Math.min(width, height) < thumb - 0.5) {
      faults.add(`${width} by ${height}: ${control.ariaLabel ?? control.textContent}`);
    }
  }
  return [...faults];
}

/**
 * Texts that are cut off or leave their box, words broken over two lines, and controls too small
 * for a thumb. `names` are the user's own words, which may be shortened or broken.
 */
const layoutFaults = (page, names = []) => page.evaluate(findFaults, { names, thumb: THUMB });

/** Fails on any of `layoutFaults`, and on whatever `expectAccessible` finds. */
export async function expectFitting(page, names = []) {
  await expect
    .configure({ soft: true })
    .poll(() => layoutFaults(page, names))
    .toEqual([]);
  await expectAccessible(page);
}

/** For a test that walks through screens. It saves a picture of each, under the tour's `title`. */
export const tourOf = (page, title, names) => ({
  tap: (testId) => seen(page, testId).click(),
  /** Waits for an element to show and come to rest, and then checks the screen around it. */
  async expectFits(testId) {
    await seen(page, testId).first().scrollIntoViewIfNeeded();
    await test.step(`the screen around ${testId}`, () => expectFitting(page, names));
    await page.screenshot({ path: `test-results/screens/large-text/${title}-${testId}.png` });
  },
});
