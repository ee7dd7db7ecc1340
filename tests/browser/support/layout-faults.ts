/** Runs in the page, so it uses nothing from outside itself. It checks the topmost dialog, or else the whole screen. */
export function layoutFaults(): string[] {
  const TARGET = 48;
  const CONTRAST = 7;
  const SLACK = 1.5;
  // A chart's labels follow the text size only part of the way, or they would leave the readings no room.
  const smallestLabel = Math.min(24, (15 * parseFloat(getComputedStyle(document.documentElement).fontSize)) / 16);
  // A longer word cannot fit inside the page's margins and a card's, so it may break.
  const longestWholeWord = innerWidth - 64;
  const CONTROLS = 'button, input, textarea, [role=button], [role=tab], [role=radio], [role=checkbox], [role=switch]';

  const faults = new Set<string>();
  const root = [...document.querySelectorAll('[aria-modal=true]')].at(-1) ?? document.getElementById('root')!;
  const shown = (element: Element): boolean =>
    element.checkVisibility({ visibilityProperty: true }) && !element.closest('[aria-hidden=true], svg, textarea *');
  const nameOf = (element: Element): string => (element.ariaLabel ?? element.textContent ?? '').trim().slice(0, 40);
  const lineage = (element: Element | null): Element[] => (element ? [element, ...lineage(element.parentElement)] : []);
  const scrolls = (element: Element): boolean => /auto|scroll/.test(getComputedStyle(element).overflowY);
  const channels = (color: string): number[] => color.match(/[\d.]+/g)!.map(Number);
  const luminance = (color: string): number =>
    [0.2126, 0.7152, 0.0722].reduce((sum, weight, index) => {
      const part = channels(color)[index]! / 255;
      return sum + weight * (part <= 0.04045 ? part / 12.92 : ((part + 0.055) / 1.055) ** 2.4);
    }, 0);

  const pieces: { element: Element; box: DOMRect; scroller?: Element }[] = [];
  function place(element: Element, box: DOMRect): void {
    const holders = lineage(element);
    const scroller = holders.slice(1).find(scrolls);
    const spills = holders.slice(0, holders.indexOf(scroller ?? root)).some((holder) => {
      if (/^(inline|contents)$/.test(getComputedStyle(holder).display)) return false;
      const { left, right, top, bottom, height } = holder.getBoundingClientRect();
      const room = Math.max(left - box.left, box.right - right, top - box.top, box.bottom - bottom);
      return height > 0 && room > SLACK;
    });
    if (spills || box.left < -SLACK || box.right > innerWidth + SLACK) faults.add(`Cut off: ${nameOf(element)}`);
    for (const other of pieces) {
      if (other.scroller !== scroller || other.element.contains(element) || element.contains(other.element)) continue;
      const across = Math.min(box.right, other.box.right) - Math.max(box.left, other.box.left);
      const down = Math.min(box.bottom, other.box.bottom) - Math.max(box.top, other.box.top);
      if (across > SLACK && down > SLACK) faults.add(`Overlap: ${nameOf(other.element)} and ${nameOf(element)}`);
    }
    pieces.push({ element, box, scroller });
  }

  for (const control of [...root.querySelectorAll(CONTROLS)].filter(shown)) {
    const box = control.getBoundingClientRect();
    if (Math.min(box.width, box.height) < TARGET - 0.5) faults.add(`Small target: ${nameOf(control)}`);
    if (!nameOf(control)) faults.add(`No name: ${control.outerHTML.slice(0, 80)}`);
    place(control, box);
  }

  const texts = document.createTreeWalker(root, NodeFilter.SHOW_TEXT);
  const range = document.createRange();
  while (texts.nextNode()) {
    const node = texts.currentNode;
    const element = node.parentElement!;
    // A chart's labels are hidden from screen readers, but not from the eye.
    const isLabel = element instanceof SVGTextContentElement && element.checkVisibility({ visibilityProperty: true });
    if (!(isLabel || shown(element)) || element.matches('textarea') || !node.textContent!.trim()) continue;
    const style = getComputedStyle(element);
    const color = isLabel ? style.fill : style.color;
    const size = parseFloat(style.fontSize) * (isLabel ? element.getScreenCTM()!.a : 1);
    if (isLabel && size < smallestLabel - 0.1) faults.add(`Small label: ${nameOf(element)}`);

    // No line may end at these marks between letters, so "WebAssembly.instantiate" or a web address is one word.
    for (const { 0: word, index } of node.textContent!.matchAll(/[\p{L}\d]+([.(:/_]+[\p{L}\d]+)*/gu)) {
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      const parts = [...range.getClientRects()].filter((part) => part.width > 0);
      const width = parts.reduce((sum, part) => sum + part.width, 0);
      if (parts.length > 1 && width <= longestWholeWord) faults.add(`Broken word: ${word} in ${nameOf(element)}`);
      // A font's own box is taller than its letters, and may reach past a tight line.
      for (const { x, y, width, height } of parts) place(element, new DOMRect(x, y + (height - size) / 2, width, size));
    }

    const ground = lineage(element)
      .map((holder) => getComputedStyle(holder).backgroundColor)
      .find((fill) => (channels(fill)[3] ?? 1) === 1);
    const [ink, paper] = [luminance(color) + 0.05, luminance(ground ?? 'rgb(255, 255, 255)') + 0.05];
    if (Math.max(ink / paper, paper / ink) < CONTRAST) faults.add(`Low contrast: ${nameOf(element)}`);
  }

  for (const area of [document.documentElement, ...[...root.querySelectorAll('div')].filter(shown).filter(scrolls)]) {
    if (area.scrollWidth > area.clientWidth + SLACK) faults.add(`Scrolls sideways: ${nameOf(area)}`);
  }
  return [...faults];
}
