/** Runs in the page. Lists text that is cut off or drawn over other text, and content left with too little room. */
export function findLayoutFaults(): string[] {
  const SLACK = 2;
  const root = [...document.querySelectorAll<HTMLElement>('[role=main], [role=dialog]')].findLast((each) =>
    each.checkVisibility(),
  )!;
  const styleOf = (element: Element) => getComputedStyle(element);
  const scrolls = (element: Element) => /auto|scroll/.test(styleOf(element).overflowY);
  const faults = new Set<string>();
  // Lazy parts have only a guessed height until they come near the screen.
  for (const each of root.querySelectorAll('div')) each.style.contentVisibility = 'visible';

  const pieces: { text: string; box: DOMRect; pane: Element | undefined }[] = [];
  const walker = document.createTreeWalker(root, NodeFilter.SHOW_TEXT);
  while (walker.nextNode()) {
    const node = walker.currentNode;
    const text = node.textContent!.trim().slice(0, 40);
    const ancestors: Element[] = [];
    for (let up = node.parentElement; up; up = up.parentElement) ancestors.push(up);
    // A picture's text is part of the picture, and a quoted line may end in an ellipsis on purpose.
    const shortened = ancestors.some(
      (each) =>
        !each.matches('h1, h2') &&
        (styleOf(each).webkitLineClamp !== 'none' || styleOf(each).textOverflow === 'ellipsis'),
    );
    if (!text || shortened || node.parentElement!.closest('[role=img], textarea')) continue;

    const pane = ancestors.find(scrolls);
    const frames = ancestors.filter(
      (each) => each.matches('button') || styleOf(each).overflowX !== 'visible',
    );
    // Word by word, since the spaces at which a line wraps hang past its end.
    for (const { 0: word, index } of node.textContent!.matchAll(/\S+/g)) {
      const range = new Range();
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      for (const box of range.getClientRects()) {
        const middle = box.top + box.height / 2;
        for (const frame of frames) {
          const edge = frame.getBoundingClientRect();
          const scrollsInto = pane && frame.contains(pane);
          if (
            box.left < edge.left - SLACK ||
            box.right > edge.right + SLACK ||
            (!scrollsInto && (middle < edge.top || middle > edge.bottom))
          )
            faults.add(`“${text}” is cut off`);
        }
        pieces.push({ text, box, pane });
      }
    }
  }

  for (const [index, a] of pieces.entries()) {
    for (const b of pieces.slice(index + 1)) {
      const across = Math.min(a.box.right, b.box.right) - Math.max(a.box.left, b.box.left);
      const down = Math.min(a.box.bottom, b.box.bottom) - Math.max(a.box.top, b.box.top);
      if (a.pane === b.pane && across > SLACK && down > a.box.height / 3)
        faults.add(`“${a.text}” overlaps “${b.text}”`);
    }
  }

  const content = [...root.querySelectorAll('div')].find(scrolls);
  if (content && content.clientHeight < Math.min(content.scrollHeight, 0.4 * innerHeight))
    faults.add(`The content has only ${content.clientHeight} points of height`);
  return [...faults];
}
