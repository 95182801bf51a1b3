/** Runs in the page. Describes each text that leaves its box or overlaps another text. */
function collectLayoutFaults() {
  const TOLERANCE = 1.5;
  const canScroll = (element, property) => /auto|scroll/.test(getComputedStyle(element)[property]);
  const isScrollingRow = (element) =>
    canScroll(element, 'overflowX') && !canScroll(element, 'overflowY');
  const isScrollable = (element) => canScroll(element, 'overflowY') || isScrollingRow(element);
  const isClipping = (element) =>
    getComputedStyle(element).overflowY === 'hidden' ||
    element.matches('button, [role=radio], [role=checkbox], [role=switch]');

  function describeText(node) {
    // Measured word by word, because the space at the end of a line may hang outside its box.
    const wordBoxes = [...node.data.matchAll(/\S+/g)].map(({ 0: word, index }) => {
      const range = document.createRange();
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      return range.getBoundingClientRect();
    });
    const left = Math.min(...wordBoxes.map((box) => box.left));
    const right = Math.max(...wordBoxes.map((box) => box.right));
    const { top, bottom } = node.parentElement.getBoundingClientRect();
    const clippingBoxes = [];
    let scroller = node.parentElement;
    for (; scroller && !isScrollable(scroller); scroller = scroller.parentElement) {
      if (isClipping(scroller)) clippingBoxes.push(scroller.getBoundingClientRect());
    }
    return { node, box: { left, right, top, bottom }, clippingBoxes, scroller };
  }

  const exceedsBox = (inner, outer) =>
    Math.max(
      outer.left - inner.left,
      inner.right - outer.right,
      outer.top - inner.top,
      inner.bottom - outer.bottom,
    ) > TOLERANCE;
  const overlapsBox = (first, second) =>
    Math.min(
      first.right - second.left,
      second.right - first.left,
      first.bottom - second.top,
      second.bottom - first.top,
    ) > TOLERANCE;

  const walker = document.createTreeWalker(
    document.querySelector('[aria-modal]') ?? document.body,
    NodeFilter.SHOW_TEXT,
  );
  const texts = [];
  while (walker.nextNode()) {
    const { data, parentElement } = walker.currentNode;
    const isShown =
      parentElement.checkVisibility({ opacityProperty: true }) &&
      !parentElement.closest('[aria-hidden=true]');
    if (data.trim() && isShown) texts.push(describeText(walker.currentNode));
  }

  const viewportColumn = { left: 0, right: innerWidth, top: -Infinity, bottom: Infinity };
  return texts.flatMap(({ node, box, clippingBoxes, scroller }, index) => {
    const outerBoxes =
      scroller && isScrollingRow(scroller) ? clippingBoxes : [viewportColumn, ...clippingBoxes];
    if (outerBoxes.some((outer) => exceedsBox(box, outer))) return [`"${node.data}" is cut off`];
    return texts
      .slice(index + 1)
      .filter(
        (other) =>
          other.scroller === scroller &&
          other.node.parentElement !== node.parentElement &&
          overlapsBox(box, other.box),
      )
      .map((other) => `"${node.data}" overlaps "${other.node.data}"`);
  });
}

export function findLayoutFaults(page) {
  return page.evaluate(collectLayoutFaults);
}
