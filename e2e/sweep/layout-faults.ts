export interface Insets {
  top: number;
  bottom: number;
}

/** Runs in the page. Says what is wrong with the controls and text of the screen, or of the sheet over it. */
export function layoutFaults(insets: Insets): string[] {
  const TARGET = 44;
  const LEAST_SCROLLING_HEIGHT = 150;
  const SLACK = 1.5;
  const ROLES = ['button', 'link', 'tab', 'radio', 'checkbox', 'switch'];
  const CONTROLS = ['button', 'a[href]', 'input', ...ROLES.map((role) => `[role=${role}]`)].join();

  const faults = new Set<string>();
  const report = (fault: string, words: string | null) => faults.add(`${fault}: ${words?.trim().slice(0, 60)}`);

  const root = [...document.querySelectorAll('[role=dialog]')].at(-1) ?? document.getElementById('root')!;
  const elements = [...root.querySelectorAll<HTMLElement>('*')].filter(
    (element) => element.checkVisibility({ visibilityProperty: true }) && !element.closest('[aria-hidden=true], svg'),
  );
  const scrolls = (overflow: string) => overflow === 'auto' || overflow === 'scroll';

  /** The part of a box now on the screen, and whether any of the rest is beyond the reach of scrolling. */
  function frame(box: DOMRect, inside: Element) {
    let { left, right, top, bottom } = box;
    let [isCut, scrollsX, scrollsY] = [false, false, false];
    for (let parent: Element | null = inside; parent; parent = parent.parentElement) {
      const { overflowX, overflowY, position } = getComputedStyle(parent);
      const edge = parent.getBoundingClientRect();
      if (overflowX !== 'visible') {
        scrollsX ||= scrolls(overflowX);
        scrollsY ||= scrolls(overflowY);
        isCut ||= !scrollsX && (box.left < edge.left - SLACK || box.right > edge.right + SLACK);
        isCut ||= !scrollsY && (box.top < edge.top - SLACK || box.bottom > edge.bottom + SLACK);
        [left, right] = [Math.max(left, edge.left), Math.min(right, edge.right)];
        [top, bottom] = [Math.max(top, edge.top), Math.min(bottom, edge.bottom)];
      }
      if (position === 'fixed') break;
    }
    isCut ||= !scrollsX && (box.left < -SLACK || box.right > innerWidth + SLACK);
    isCut ||= !scrollsY && (box.top < -SLACK || box.bottom > innerHeight + SLACK);
    const isShown = right - left > SLACK && bottom - top > SLACK;
    const isUnderBars = isShown && (top < insets.top - SLACK || bottom > innerHeight - insets.bottom + SLACK);
    return { left, right, top, bottom, isCut, isShown, isUnderBars };
  }

  function checkControl(control: HTMLElement) {
    const name = control.getAttribute('aria-label') ?? control.innerText;
    const box = control.getBoundingClientRect();
    const { isCut, isUnderBars } = frame(box, control.parentElement!);
    if (!name.trim()) report('A control has no name', control.outerHTML);
    if (Math.round(Math.min(box.width, box.height)) < TARGET) report('A target is too small', name);
    if (isCut) report('A control is cut off', name);
    if (isUnderBars) report('A control is under a system bar', name);
  }

  const lines: (ReturnType<typeof frame> & { node: Node })[] = [];

  function checkText(node: Node, element: HTMLElement) {
    const text = node.textContent!;
    const boxesOf = (from: number, to: number) => {
      const range = new Range();
      range.setStart(node, from);
      range.setEnd(node, to);
      return [...range.getClientRects()].filter(({ width }) => width > 0);
    };
    for (const { 0: word, index } of text.matchAll(/[\p{L}\d:]{2,}/gu))
      if (new Set(boxesOf(index, index + word.length).map(({ top }) => top)).size > 1) report('A word is broken', word);

    const control = element.closest(CONTROLS)?.getBoundingClientRect();
    for (const { x, y, width, height } of boxesOf(0, text.trimEnd().length)) {
      // A font's box has empty room above and below its letters.
      const box = new DOMRect(x, y + height * 0.2, width, height * 0.6);
      const line = frame(box, element);
      if (line.isCut) report('Text is cut off', text);
      if (line.isUnderBars) report('Text is under a system bar', text);
      if (control && (box.left < control.left - SLACK || box.right > control.right + SLACK))
        report('Text spills out of its control', text);
      if (line.isShown) lines.push({ ...line, node });
    }
  }

  for (const element of elements) {
    const { cursor, overflowY } = getComputedStyle(element);
    if (element.matches(CONTROLS)) checkControl(element);
    else if (cursor === 'pointer' && !element.closest(CONTROLS)) report('A control has no role', element.innerText);
    if (scrolls(overflowY) && element.clientHeight < Math.min(LEAST_SCROLLING_HEIGHT, element.scrollHeight - SLACK))
      report('Too little room is left to scroll in', element.innerText);
    for (const node of element.childNodes) if (node instanceof Text && node.data.trim()) checkText(node, element);
  }

  for (const [index, a] of lines.entries()) {
    for (const b of lines.slice(index + 1)) {
      const across = Math.min(a.right, b.right) - Math.max(a.left, b.left);
      const down = Math.min(a.bottom, b.bottom) - Math.max(a.top, b.top);
      if (a.node !== b.node && across > SLACK && down > SLACK)
        report('Text overlaps', `${a.node.textContent} / ${b.node.textContent}`);
    }
  }
  return [...faults];
}
