import { AxeBuilder } from '@axe-core/playwright';
import type { Locator } from '@playwright/test';

import { LONG_NAME, LONG_WORD } from './leg';

/** What axe finds serious or critical on the phone's screen, by all its rules or by those named. */
export async function axeFaults(app: Locator, rules?: string[]) {
  const page = app.page();
  // Loading axe costs more than running it, so a page that has it is given an empty script.
  const axeSource = (await page.evaluate(() => 'axe' in window)) ? ';' : undefined;
  const axe = new AxeBuilder({ page, axeSource })
    .include('[data-testid=phone]')
    .options({ resultTypes: ['violations'] })
    // The app has no frames, so axe need not open a second page to merge their results.
    .setLegacyMode();
  const { violations } = await (rules ? axe.withRules(rules) : axe).analyze();
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map((node) => `${id}: ${node.failureSummary} ${node.html}`));
}

/** Whatever can be focused or looks clickable, yet lacks a role, a name or `least` points a side. */
export const controlFaults = (app: Locator, least: number) =>
  app.evaluate((screen, least) => {
    const isClickable = (element) => getComputedStyle(element).cursor === 'pointer';
    const isControl = (element) =>
      element.matches('[role=slider], a, button, input, textarea') ||
      (element.matches('[tabindex]') && getComputedStyle(element).overflowY !== 'auto') ||
      (isClickable(element) && !isClickable(element.parentElement));

    return [...screen.querySelectorAll(':not([aria-hidden=true], [aria-hidden=true] *)')]
      .filter((element) => element.checkVisibility() && isControl(element))
      .flatMap((control) => {
        const name = control.ariaLabel ?? control.textContent;
        const { width, height } = control.getBoundingClientRect();
        return [
          !control.matches('[role], a, button, input, textarea') && `${name} has no role`,
          !name && `${control.outerHTML} has no name`,
          Math.round(Math.min(width, height)) < least && `${name} is ${width} × ${height}`,
        ].filter(Boolean);
      });
  }, least);

/**
 * Text that runs off a side of the screen (other than in a row that scrolls or is swiped), is cut
 * off, or breaks inside a word. Only the tour's overlong names may be shortened or broken.
 */
export const textFaults = (app: Locator) =>
  app.evaluate(
    (screen, longNames) => {
      const around = (element) =>
        element === screen ? [screen] : [element, ...around(element.parentElement)];
      function slides(element) {
        const { overflowX, transform } = getComputedStyle(element);
        return overflowX === 'auto' || new DOMMatrix(transform).e;
      }
      function linesOf(node, from = 0, to = node.length) {
        const range = new Range();
        range.setStart(node, from);
        range.setEnd(node, to);
        const boxes = [...range.getClientRects()].filter(({ width }) => width > 0);
        return new Set(boxes.map(({ top }) => top)).size;
      }
      function juts(text, frame) {
        const [inner, outer] = [text, frame].map((element) => element.getBoundingClientRect());
        return inner.left < outer.left - 1 || inner.right > outer.right + 1;
      }

      function runsOff(text) {
        const frames = around(text);
        const clips = (frame) => frame === screen || getComputedStyle(frame).overflowX === 'hidden';
        return frames.some((frame) => juts(text, frame) && clips(frame)) && !frames.some(slides);
      }
      const isCut = (text) =>
        getComputedStyle(text).overflowX !== 'visible' &&
        (text.scrollWidth > text.clientWidth + 1 || text.scrollHeight > text.clientHeight + 8);
      const brokenWords = (text) =>
        [...text.childNodes]
          .filter((node) => node instanceof Text && linesOf(node) > 1)
          .flatMap((node) =>
            [...node.data.matchAll(/\p{L}{2,}|\d[\d.,]*\d/gu)].filter(
              ({ 0: word, index }) => linesOf(node, index, index + word.length) > 1,
            ),
          )
          .map(([word]) => word)
          .filter((word) => !longNames.includes(word));

      return [...screen.querySelectorAll('[dir=auto]:not([aria-hidden=true] *)')]
        .filter((text) => text.getBoundingClientRect().width)
        .flatMap((text) => {
          const words = text.textContent;
          const mayBeCut =
            text.matches('input, textarea') || longNames.some((name) => words.includes(name));
          return [
            runsOff(text) && `"${words}" runs off the screen`,
            !mayBeCut && isCut(text) && `"${words}" is cut off`,
            ...brokenWords(text).map((word) => `"${words}" breaks inside ${word}`),
          ].filter(Boolean);
        });
    },
    [LONG_NAME, LONG_WORD],
  );
