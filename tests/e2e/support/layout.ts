/**
 * Runs in the page. Lists text that is cut off, runs off the side, or overlaps other text, going
 * by where each line of it was really drawn.
 */
export function layoutFaults(root) {
  const faults = [];
  const lines = [];
  const walker = document.createTreeWalker(root, NodeFilter.SHOW_TEXT);
  const scrolls = element => /auto|scroll/.test(getComputedStyle(element).overflowY);

  for (let node = walker.nextNode(); node; node = walker.nextNode()) {
    const text = node.data.trim();
    const owner = node.parentElement;
    if (!text || !owner.checkVisibility() || owner.closest('[aria-hidden=true]')) continue;
    const range = document.createRange();
    range.setStart(node, node.data.indexOf(text));
    range.setEnd(node, node.data.indexOf(text) + text.length);
    // A negative margin hands a line's spare room back to its neighbours.
    const spare = -2 * Math.min(parseFloat(getComputedStyle(owner).marginTop), 0);
    const lineHeight = parseFloat(getComputedStyle(owner).lineHeight) - spare;
    let layer = null;

    for (const rect of range.getClientRects()) {
      // A font's own box can be taller than the line that it is set on.
      const inset = Math.max((rect.height - lineHeight) / 2, 0) + 1;
      const hangs = parseFloat(getComputedStyle(owner).fontSize) * 0.3;
      const box = {
        left: rect.left + hangs,
        right: rect.right - hangs,
        top: rect.top + inset,
        bottom: rect.bottom - inset,
      };
      if (box.right <= box.left) continue;
      if (box.left < 0 || box.right > innerWidth) faults.push(`off the side: ${text}`);
      layer = null;
      for (let parent = owner; parent; parent = parent.parentElement) {
        const style = getComputedStyle(parent);
        const edge = parent.getBoundingClientRect();
        if (!layer && (scrolls(parent) || style.pointerEvents === 'none')) layer = parent;
        if (style.textOverflow === 'ellipsis') faults.push(`ellipsis: ${text}`);
        if (style.overflowX === 'visible' || style.display === 'contents') continue;
        const across = box.left < edge.left || box.right > edge.right;
        const down = !layer && (box.top < edge.top || box.bottom > edge.bottom);
        if (across || down) faults.push(`cut: ${text}`);
      }
      lines.push({ ...box, text, node, layer });
    }
  }

  lines.forEach((a, at) => {
    for (const b of lines.slice(at + 1)) {
      const meet = a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;
      if (meet && a.node !== b.node && a.layer === b.layer)
        faults.push(`overlap: ${a.text} / ${b.text}`);
    }
  });
  if (document.documentElement.scrollWidth > innerWidth) faults.push('the page scrolls sideways');
  return [...new Set(faults)];
}

export async function settled(page) {
  await page.evaluate(async () => {
    for (let round = 0; round < 2; round++) {
      await document.fonts.ready;
      await new Promise(done => requestAnimationFrame(() => requestAnimationFrame(done)));
    }
  });
}
