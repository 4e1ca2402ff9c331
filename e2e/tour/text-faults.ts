/**
 * Lists the text that a rider could not read whole, or should never see, and the controls that
 * stick out sideways. It runs in the page, so it can use nothing from outside itself.
 */
export function findTextFaults(): string[] {
  const RAW =
    /\b(undefined|null|NaN|Infinity|Invalid Date|\w+Error|[a-z]+[A-Z][a-z]+|[A-Z]+_[A-Z_]+)\b|\[object|Failed to fetch/;
  /** A longer word is somebody's name or a link, and may break anywhere. */
  const PLAIN_WORD = /(?<!\S)[\p{L}\d’',.:]{2,16}(?!\S)/gu;
  const SLACK_PX = 2;
  const faults = new Set<string>();
  const report = (fault: string, text: string) => faults.add(`${fault}: ${text.slice(0, 60)}`);

  // Labels on a map slide off its edges by design.
  const isJudged = (element: Element) =>
    element.checkVisibility({ visibilityProperty: true, opacityProperty: true }) &&
    !element.closest('.maplibregl-map, [aria-hidden="true"]');
  const scrolls = (overflow: string) => overflow === 'auto' || overflow === 'scroll';

  function placeFault(box: DOMRect, within: Element | null): string | undefined {
    let { left, right, top, bottom } = box;
    let [scrollsX, scrollsY] = [false, false];
    // A line's box is taller than its letters.
    const slackY = Math.max(SLACK_PX, Math.min(box.height, 120) / 5);
    for (let frame = within; frame && frame !== document.body; frame = frame.parentElement) {
      const style = getComputedStyle(frame);
      if (style.display === 'inline' || style.display === 'contents') continue;
      const edge = frame.getBoundingClientRect();
      if (style.textOverflow === 'ellipsis' || style.webkitLineClamp !== 'none') {
        const room = 3 * parseFloat(style.fontSize);
        if (edge.width < Math.min(room, box.width - SLACK_PX)) return 'squeezed away';
        ({ left, right, top, bottom } = edge);
      }
      scrollsX ||= scrolls(style.overflowX);
      scrollsY ||= scrolls(style.overflowY);
      const isDrawn =
        style.backgroundColor !== 'rgba(0, 0, 0, 0)' || style.borderLeftWidth !== '0px';
      if (!isDrawn && style.overflowX === 'visible') continue;
      if (!scrollsX && (left < edge.left - SLACK_PX || right > edge.right + SLACK_PX))
        return 'sticks out sideways';
      if (!scrollsY && (top < edge.top - slackY || bottom > edge.bottom + slackY))
        return 'cut off above or below';
    }
  }

  const range = document.createRange();
  const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  while (texts.nextNode()) {
    const node = texts.currentNode as Text;
    const parent = node.parentElement!;
    if (!node.data.trim() || !isJudged(parent)) continue;
    if (RAW.test(node.data.replace(/http\S+|iPhone/g, ''))) report('raw text', node.data);
    for (const { 0: word, index } of node.data.matchAll(PLAIN_WORD)) {
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      const lines = new Set([...range.getClientRects()].map(({ top }) => Math.round(top)));
      if (lines.size > 1) report('broken word', word);
    }
    // Spaces at the end of a line hang over the edge, so each word is placed by itself.
    for (const { 0: word, index } of node.data.matchAll(/\S+/g)) {
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      const fault = placeFault(range.getBoundingClientRect(), parent);
      if (fault) report(fault, node.data);
    }
  }

  const ruler = document.createElement('canvas').getContext('2d')!;
  for (const field of document.querySelectorAll('input')) {
    if (field.value || !isJudged(field)) continue;
    const { font, paddingLeft, paddingRight } = getComputedStyle(field);
    ruler.font = font;
    const room = field.clientWidth - parseFloat(paddingLeft) - parseFloat(paddingRight);
    if (ruler.measureText(field.placeholder).width > room + SLACK_PX)
      report('placeholder cut off', field.placeholder);
  }

  for (const control of document.querySelectorAll('button, input, a, [tabindex="0"]')) {
    if (!isJudged(control)) continue;
    const name = control.ariaLabel ?? control.textContent;
    if (/\b(undefined|null|NaN)\b|\[object/.test(name)) report('raw label', name);
    const fault = placeFault(control.getBoundingClientRect(), control.parentElement);
    if (fault) report(`control ${fault}`, name);
  }
  if (document.documentElement.scrollWidth > innerWidth) faults.add('the page scrolls sideways');
  return [...faults];
}
