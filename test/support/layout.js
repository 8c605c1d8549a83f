import assert from 'node:assert/strict';

const TARGET_SIZE = 48;

/** The smallest phone, with text at 200%. Returns the way back. */
export async function enlargeText(page) {
  const before = page.viewportSize();
  const show = async (fontSize, viewport) => {
    await page.evaluate((size) => (document.documentElement.style.fontSize = size), fontSize);
    await page.setViewportSize(viewport);
    await page.evaluate(
      () => new Promise((drawn) => requestAnimationFrame(() => requestAnimationFrame(drawn))),
    );
  };
  await show('200%', { width: 320, height: 568 });
  return () => show('', before);
}

function findLayoutFaults(targetSize) {
  const faults = [];
  const lines = [];
  const walker = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  while (walker.nextNode()) {
    const { data: text, parentElement: element } = walker.currentNode;
    if (!text.trim() || !element.checkVisibility() || element.closest('[aria-hidden=true]'))
      continue;
    const range = document.createRange();
    range.selectNode(walker.currentNode);
    const block = element.closest('div, h1, h2, p, label, header');
    if (block.scrollWidth > block.clientWidth + 1) faults.push(`cut: ${text}`);
    for (const box of range.getClientRects()) {
      if (box.left < -1 || box.right > innerWidth + 1) faults.push(`off screen: ${text}`);
      lines.push({
        text,
        box,
        block,
        scrolls: Boolean(element.closest('[role=main] > [tabindex]')),
      });
    }
  }
  const crosses = (a, b) =>
    a.left < b.right - 1 &&
    b.left < a.right - 1 &&
    Math.abs(a.top + a.bottom - b.top - b.bottom) < Math.min(a.height, b.height);
  for (const a of lines) {
    const other = lines.find(
      (b) => a.block !== b.block && a.scrolls === b.scrolls && crosses(a.box, b.box),
    );
    if (other) faults.push(`overlap: ${a.text} / ${other.text}`);
  }
  for (const control of document.querySelectorAll('button, [role=switch], [role=radio], input')) {
    const { width, height } = control.getBoundingClientRect();
    if (control.checkVisibility() && Math.min(width, height) < targetSize)
      faults.push(`small: ${control.textContent}`);
  }
  return faults;
}

/** Fails when text is cut, leaves the screen or overlaps other text, or a control is too small. */
export async function assertNothingCut(page) {
  assert.deepEqual(await page.evaluate(findLayoutFaults, TARGET_SIZE), []);
}

/** The characters of an element from left to right, as they are drawn. */
export const drawnOrder = (locator) =>
  locator.evaluate((element) => {
    const node = document.createTreeWalker(element, NodeFilter.SHOW_TEXT).nextNode();
    const leftOf = (index) => {
      const range = document.createRange();
      range.setStart(node, index);
      range.setEnd(node, index + 1);
      return range.getBoundingClientRect().left;
    };
    return [...node.data]
      .map((character, index) => [character, leftOf(index)])
      .sort((a, b) => a[1] - b[1])
      .map(([character]) => character)
      .join('');
  });
