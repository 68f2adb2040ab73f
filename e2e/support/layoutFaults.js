/** Runs in the page. Lists what a reader could not see whole, and what a thumb could not hit. */
export function layoutFaults() {
  const CONTROLS =
    'button, input, textarea, a, [role=button], [role=radio], [role=checkbox], [role=switch], [role=tab]';
  // A one-line label here may end in an ellipsis, since it is given whole elsewhere.
  const MAY_BE_SHORTENED = '[aria-label=Player] *, [role=radiogroup][aria-label=Baby] *';
  const [SLACK, TOUCH_SIZE, LEAST_PAGE_SHARE] = [2, 43.5, 0.4];

  const faults = new Set();
  const report = (fault, words) => faults.add(`${fault}: ${words.trim().slice(0, 60)}`);
  const isOnShow = (element) => element.checkVisibility() && !element.closest('[aria-hidden=true]');
  const scrolls = (element, axis) => ['auto', 'scroll'].includes(getComputedStyle(element)[`overflow${axis}`]);
  const floats = (element) => getComputedStyle(element).position === 'absolute';

  /** A box for each line of the text, without the room above and below its letters. */
  function linesOf(node, from = 0, to = node.length) {
    const range = new Range();
    range.setStart(node, from);
    range.setEnd(node, to);
    return [...range.getClientRects()]
      .filter(({ width }) => width > 0)
      .map(({ left, right, top, bottom, height }) => ({
        left,
        right,
        top: top + height / 4,
        bottom: bottom - height / 4,
      }));
  }

  /** Checks each word against every box around it, up to one that scrolls. Returns the layer that it is in. */
  function checkFit(node, words) {
    let layer;
    for (let box = node.parentElement; box; box = box.parentElement) {
      const { left, right, top, bottom, width } = box.getBoundingClientRect();
      if (
        width > 0 &&
        !scrolls(box, 'X') &&
        words.some((word) => word.left < left - SLACK || word.right > right + SLACK)
      ) {
        report('runs off the side', node.data);
      }
      if (
        width > 0 &&
        !scrolls(box, 'Y') &&
        words.some((word) => word.top < top - SLACK || word.bottom > bottom + SLACK)
      ) {
        report('cut off', node.data);
      }
      if (scrolls(box, 'X') || scrolls(box, 'Y')) return layer ?? box;
      if (floats(box)) layer ??= box;
    }
    return layer;
  }

  const placed = [];
  const walker = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  while (walker.nextNode()) {
    const node = walker.currentNode;
    if (!isOnShow(node.parentElement) || node.parentElement.matches(MAY_BE_SHORTENED)) continue;
    const words = [...node.data.matchAll(/[\p{Script=Latin}\d]+|\S/gu)].flatMap(({ 0: word, index }) => {
      const lines = linesOf(node, index, index + word.length);
      if (lines.length > 1 && lines[0].top !== lines[1].top) report('word broken', word);
      return lines;
    });
    if (words.length) placed.push({ node, lines: linesOf(node), layer: checkFit(node, words) });
  }

  const overlap = (a, b) =>
    Math.min(a.right, b.right) - Math.max(a.left, b.left) > SLACK &&
    Math.min(a.bottom, b.bottom) > Math.max(a.top, b.top);
  for (const [index, one] of placed.entries()) {
    for (const other of placed.slice(index + 1)) {
      if (one.layer === other.layer && one.lines.some((a) => other.lines.some((b) => overlap(a, b))))
        report('overlap', `${one.node.data} / ${other.node.data}`);
    }
  }

  for (const control of [...document.querySelectorAll(CONTROLS)].filter(isOnShow)) {
    const { width, height } = control.getBoundingClientRect();
    if (width > 0 && Math.min(width, height) < TOUCH_SIZE)
      report('small target', control.ariaLabel ?? control.textContent);
  }

  const heights = [...document.querySelectorAll('div')]
    .filter((box) => isOnShow(box) && scrolls(box, 'Y'))
    .map((box) => box.clientHeight);
  if (heights.length && Math.max(...heights) < innerHeight * LEAST_PAGE_SHARE)
    report('bars crowd the page', `${Math.max(...heights)} px left`);
  return [...faults];
}
