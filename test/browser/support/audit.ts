import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';

/** Runs in the page. It looks only at the screen or sheet in front. */
function findLayoutFaults() {
  const root = document.querySelector('[aria-modal]') ?? document.body;
  const isShown = (element) =>
    element.checkVisibility() && !element.closest('[aria-hidden="true"]');
  const faults = [];

  for (const target of [
    ...root.querySelectorAll('button, a, input, [role=radio], [role=link]'),
  ].filter(isShown)) {
    if (Math.min(target.offsetWidth, target.offsetHeight) < 44) {
      faults.push(`Small target: ${target.ariaLabel ?? target.textContent}`);
    }
  }

  const texts = document.createTreeWalker(root, NodeFilter.SHOW_TEXT);
  for (let text; (text = texts.nextNode());) {
    if (!isShown(text.parentElement) || text.parentElement.tagName === 'TEXTAREA') continue;
    if (/\{\{|\{count\}|^[a-z]+(\.[a-z_]+)+$|undefined|NaN/i.test(text.data)) {
      faults.push(`Untranslated: ${text.data}`);
    }

    // An excerpt is cut short on purpose, and ends in an ellipsis.
    if (getComputedStyle(text.parentElement).webkitLineClamp !== 'none') continue;

    // Word by word, because a space at the end of a line may hang over.
    const range = new Range();
    const words = [...text.data.matchAll(/\S+/g)].map(({ 0: word, index }) => {
      range.setStart(text, index);
      range.setEnd(text, index + word.length);
      return range.getBoundingClientRect();
    });
    let scrolls = false;
    for (let box = text.parentElement; box !== root; box = box.parentElement) {
      const { left, right, top, bottom, width } = box.getBoundingClientRect();
      scrolls ||= getComputedStyle(box).overflowY === 'auto';
      const spills = (word) => {
        const middle = word.top + word.height / 2;
        return (
          word.left < left - 1 ||
          word.right > right + 1 ||
          (!scrolls && (middle < top || middle > bottom))
        );
      };
      if (width > 0 && words.some(spills)) {
        faults.push(`Clipped or overlapping: ${text.data}`);
        break;
      }
    }
  }
  return faults;
}

/** What is wrong with the screen: axe's violations, small targets, and text that does not fit. */
export async function audit(page: Page) {
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .analyze();
  return [
    ...violations.flatMap(({ id, nodes }) =>
      nodes.map(({ html }) => `${id}: ${html.slice(0, 160)}`),
    ),
    ...(await page.evaluate(findLayoutFaults)),
  ];
}
