/**
 * Runs in the page, on its front layer. Finds text that is cut, covered or split, targets that are too small, and lists with no room.
 * Enlarged text may split a word that is wider than its line.
 */
export function layoutFaults({enlarged}: {enlarged: boolean}) {
  const [TARGET, LEAST_SCROLL_ROOM] = [43.5, 110];
  const layer = [...document.querySelectorAll('[aria-modal=true], [data-testid=toast]')].at(-1) ?? document.querySelector('#root');
  const parts = [...(layer as Element).querySelectorAll<HTMLElement>('*')].filter(
    part => part.checkVisibility({opacityProperty: true, visibilityProperty: true}) && !part.closest('[aria-hidden=true]'),
  );
  const faults = new Set<string>();
  const nameOf = (part: Element) => `"${(part.ariaLabel ?? part.textContent).slice(0, 40)}"`;
  const scrolls = (part: Element) => /auto|scroll/.test(getComputedStyle(part).overflowY);
  const withParents = (part: Element | null): Element[] => (part ? [part, ...withParents(part.parentElement)] : []);

  const linesOf = (text: Node, start = 0, end = text.textContent?.trimEnd().length ?? 0) => {
    const range = new Range();
    range.setStart(text, start);
    range.setEnd(text, end);
    return [...range.getClientRects()].filter(({width}) => width > 0);
  };

  const inView: {part: Element; left: number; right: number; top: number; bottom: number}[] = [];
  for (const part of parts) {
    const box = part.getBoundingClientRect();
    if (part.matches('[role=button], [role=tab], [role=radio], [role=checkbox], [role=switch], button, a, input, textarea'))
      if (Math.min(box.width, box.height) < TARGET) faults.add(`small target ${nameOf(part)}`);
    if (getComputedStyle(part).textOverflow === 'ellipsis' && part.scrollWidth > part.clientWidth) faults.add(`clipped ${nameOf(part)}`);
    if (scrolls(part) && !part.matches('textarea') && part.scrollHeight > part.clientHeight + 1 && part.clientHeight < LEAST_SCROLL_ROOM)
      faults.add(`no room to scroll ${nameOf(part)}`);

    for (const text of [...part.childNodes].filter(node => node instanceof Text && node.data.trim() && !part.matches('textarea'))) {
      const frames = withParents(part).filter(frame => getComputedStyle(frame).overflowY !== 'visible' && frame.clientHeight > 0);
      const ink = parseFloat(getComputedStyle(part).fontSize) * 0.35;
      for (const {left, right, y, height} of linesOf(text)) {
        const line = {part, left, right, top: y + height / 2 - ink, bottom: y + height / 2 + ink};
        let scrolledTo = false;
        for (const frame of frames) {
          const edge = frame.getBoundingClientRect();
          scrolledTo ||= scrolls(frame);
          // A space at the end of a line may hang over the edge.
          const cutAcross = left < edge.left - ink || right > edge.right + ink;
          const cutDown = !scrolledTo && (line.top < edge.top - 1 || line.bottom > edge.bottom + 1);
          if (cutAcross || cutDown) faults.add(`clipped ${nameOf(part)}`);
          Object.assign(line, {top: Math.max(line.top, edge.top), bottom: Math.min(line.bottom, edge.bottom)});
        }
        if (line.top < line.bottom) inView.push(line);
      }
      if (!enlarged && !text.textContent?.includes('@'))
        for (const {0: word, index} of (text.textContent as string).matchAll(/[\p{L}\p{M}]+/gu))
          if (new Set(linesOf(text, index, index + word.length).map(({y}) => Math.round(y))).size > 1) faults.add(`split word "${word}"`);
    }
  }

  for (const [index, a] of inView.entries())
    for (const b of inView.slice(index + 1))
      if (a.part !== b.part && a.left < b.right - 4 && b.left < a.right - 4 && a.top < b.bottom && b.top < a.bottom)
        faults.add(`${nameOf(a.part)} overlaps ${nameOf(b.part)}`);

  const words = parts.flatMap(part => [part.ariaLabel, part.childElementCount ? null : part.textContent]).filter(text => text !== null);
  return {faults: [...faults], words};
}
