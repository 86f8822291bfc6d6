import type {Phone} from '../support';

/** Runs in the page, so it can use nothing from outside itself. */
function findMisfits(): string[] {
  const SLACK = 2;
  const ADDRESS = /@|\p{L}\.\w/u;
  // The output of `uniqueWord`. The leaderboard lists users that other tests created.
  const GENERATED_ID = /^[bdghjlmnpqrstvwz]{12}$/;
  const WORD = /[\p{L}\d]{2,}/gu;

  function boxesOf(node: Text, from: number, length: number): DOMRect[] {
    const range = new Range();
    range.setStart(node, from);
    range.setEnd(node, from + length);
    return [...range.getClientRects()].filter(box => box.width > 0);
  }

  /** Whether a box reaches past one of the elements around it, short of one that scrolls. */
  function overflows(box: DOMRect, element: Element | null, axis: 'X' | 'Y'): boolean {
    if (!element || /auto|scroll/.test(getComputedStyle(element)[`overflow${axis}`])) return false;
    const room = element.getBoundingClientRect();
    const middle = (box.top + box.bottom) / 2;
    const isOutside =
      axis === 'X'
        ? box.left < room.left - SLACK || box.right > room.right + SLACK
        : middle < room.top || middle > room.bottom;
    return (room.width > 0 && isOutside) || overflows(box, element.parentElement, axis);
  }

  function findLayoutError(node: Text): string | undefined {
    for (const {0: word, index} of node.data.matchAll(WORD)) {
      const [first, ...others] = boxesOf(node, index, word.length);
      if (!first) continue;
      const isSplit = others.some(box => box.top > first.top + SLACK);
      const isSplitAllowed = ADDRESS.test(node.data) || GENERATED_ID.test(word);
      if (isSplit && !isSplitAllowed) return `"${word}" is split`;
      if (overflows(first, node.parentElement, 'X') || overflows(first, node.parentElement, 'Y')) {
        return `"${word}" is cut off`;
      }
    }
  }

  const misfits = [];
  const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  while (texts.nextNode()) {
    const node = texts.currentNode as Text;
    const fault = !node.parentElement.closest('[aria-hidden=true]') && findLayoutError(node);
    if (fault) misfits.push(`${fault} in "${node.data}"`);
  }
  return misfits;
}

/** The screen's words that are cut off, spill out of their card or, addresses aside, break in two. */
export function misfits({page}: Phone): Promise<string[]> {
  return page.evaluate(findMisfits);
}
