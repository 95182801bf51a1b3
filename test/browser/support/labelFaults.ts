/** Runs in the page. Describes each button label that touches an edge or breaks inside a word. */
function collectLabelFaults() {
  const MIN_EDGE_DISTANCE = 6;

  function measureWords(element) {
    const node = element.firstChild;
    return [...node.data.matchAll(/[^\s\u00ad/-]+/g)].map(({ 0: word, index }) => {
      const range = document.createRange();
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      return [...range.getClientRects()];
    });
  }

  const root = document.querySelector('[aria-modal]') ?? document.body;
  return [...root.querySelectorAll('button, [role=radio]')].flatMap((control) => {
    const texts = [...control.querySelectorAll('[dir]')].filter((text) => text.firstChild?.data);
    const labels = texts.filter((text) => !text.closest('[aria-hidden=true]'));
    // A row or a card holds prose, which may wrap anywhere.
    const { justifyContent, alignItems } = getComputedStyle(control);
    const isCentered = justifyContent === 'center' || alignItems === 'center';
    if (labels.length !== 1 || !isCentered || !control.checkVisibility()) return [];

    const [label] = labels;
    if (measureWords(label).some((lines) => lines.length > 1))
      return [`"${label.textContent}" breaks inside a word`];
    const { left, right } = control.getBoundingClientRect();
    const hasOutline = getComputedStyle(control).borderLeftWidth !== '0px';
    const isAtEdge = (box) => Math.min(box.left - left, right - box.right) < MIN_EDGE_DISTANCE;
    return hasOutline && texts.flatMap(measureWords).flat().some(isAtEdge)
      ? [`"${label.textContent}" touches its edge`]
      : [];
  });
}

export function findLabelFaults(page) {
  return page.evaluate(collectLabelFaults);
}
