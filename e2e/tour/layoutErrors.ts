import type {Phone} from '../support';

/** Runs in the page, so it can use nothing from outside itself. */
function collectLayoutErrors(): string[] {
  const TOLERANCE = 2;
  const ADDRESS = /@|\p{L}\.\w/u;
  const WORD = /[\p{L}\d]{2,}/gu;

  function getRects(node: Text, offset: number, length: number): DOMRect[] {
    const range = new Range();
    range.setStart(node, offset);
    range.setEnd(node, offset + length);
    return [...range.getClientRects()].filter(rect => rect.width > 0);
  }

  /** The bounds of `element` and its ancestors, up to the first that scrolls along `axis`. */
  function getAncestorBounds(element: Element | null, axis: 'X' | 'Y'): DOMRect[] {
    if (!element || /auto|scroll/.test(getComputedStyle(element)[`overflow${axis}`])) return [];
    const ancestorBounds = getAncestorBounds(element.parentElement, axis);
    return [element.getBoundingClientRect(), ...ancestorBounds].filter(({width}) => width > 0);
  }

  function findLayoutError(node: Text): string | undefined {
    const horizontalBounds = getAncestorBounds(node.parentElement, 'X');
    const verticalBounds = getAncestorBounds(node.parentElement, 'Y');

    for (const {0: word, index} of node.data.matchAll(WORD)) {
      const [rect, ...otherRects] = getRects(node, index, word.length);
      if (!rect) continue;
      const isSplit = otherRects.some(({top}) => top > rect.top + TOLERANCE);
      if (isSplit && !ADDRESS.test(node.data)) return `"${word}" is split`;

      const centerY = (rect.top + rect.bottom) / 2;
      const isClipped =
        horizontalBounds.some(
          ({left, right}) => rect.left < left - TOLERANCE || rect.right > right + TOLERANCE,
        ) || verticalBounds.some(({top, bottom}) => centerY < top || centerY > bottom);
      if (isClipped) return `"${word}" is clipped`;
    }
  }

  const errors = [];
  const walker = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  while (walker.nextNode()) {
    const node = walker.currentNode as Text;
    const error = !node.parentElement.closest('[aria-hidden=true]') && findLayoutError(node);
    if (error) errors.push(`${error} in "${node.data}"`);
  }
  return errors;
}

/** The words that overflow a container or, except in an address, are split across two lines. */
export function findLayoutErrors({page}: Phone): Promise<string[]> {
  return page.evaluate(collectLayoutErrors);
}
