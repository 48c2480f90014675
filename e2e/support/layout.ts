import type { Page } from "playwright-core";

/** Runs in the page. What is drawn on a map, or hidden beneath the open screen, is left out. */
function findLayoutFaults(): string[] {
  const [TARGET, WIDEST_CONTROL, SLACK] = [44, 640, 1];
  const CONTROLS =
    "button, a, input, textarea, [role=button], [role=tab], [role=radio], [role=checkbox], [role=switch]";
  const isShown = (element: Element) =>
    element.checkVisibility({ visibilityProperty: true }) &&
    !element.closest("[aria-hidden=true], [inert], .maplibregl-map");
  const faults: string[] = [];

  for (const control of [...document.querySelectorAll(CONTROLS)].filter(isShown)) {
    const { width, height, left, right } = control.getBoundingClientRect();
    const name = `${control.ariaLabel ?? control.textContent} (${Math.round(width)} × ${Math.round(height)})`;
    if (Math.min(width, height) < TARGET - SLACK) faults.push(`small target: ${name}`);
    if (left < -SLACK || right > innerWidth + SLACK) faults.push(`off the side: ${name}`);
    if (width > WIDEST_CONTROL) faults.push(`wider than the column: ${name}`);
  }

  function isCut(line: DOMRect, holder: Element): boolean {
    let scrolls = false;
    for (let frame: Element | null = holder; frame; frame = frame.parentElement) {
      const { overflowX, overflowY, textOverflow } = getComputedStyle(frame);
      const box = frame.getBoundingClientRect();
      if (textOverflow === "ellipsis" || overflowX === "auto") return false;
      scrolls ||= overflowY === "auto";
      const isFrame = overflowX === "hidden" || frame.matches(CONTROLS);
      // A line's box is taller than its letters.
      const margin = line.height / 4;
      const sticksOut = line.left < box.left - SLACK || line.right > box.right + SLACK;
      const hangsOut = !scrolls && (line.top + margin < box.top || line.bottom - margin > box.bottom);
      if (isFrame && (sticksOut || hangsOut)) return true;
    }
    return false;
  }

  const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  for (let text = texts.nextNode(); text; text = texts.nextNode()) {
    const holder = text.parentElement;
    if (!holder || !isShown(holder)) continue;
    // Longer words, such as addresses of pages, may have to break.
    for (const { 0: word, index } of text.textContent?.matchAll(/[\p{L}\d$.]{1,12}/gu) ?? []) {
      const range = new Range();
      range.setStart(text, index);
      range.setEnd(text, index + word.length);
      const [line, ...more] = range.getClientRects();
      if (line && isCut(line, holder)) faults.push(`cut off: ${text.textContent}`);
      else if (more.some(({ top }) => top !== line?.top) && word.length < 12) faults.push(`broken word: ${word}`);
    }
  }
  return [...new Set(faults)];
}

/** Targets too small for a thumb, controls stretched across a wide window, and text that is cut off or broken. */
export const layoutFaults = (page: Page): Promise<string[]> => page.evaluate(findLayoutFaults);

interface Fiber {
  return: Fiber | null;
  memoizedProps?: { maxFontSizeMultiplier?: number; allowFontScaling?: boolean };
}

/** Doubles the text on the page as a phone's font scale would, each text up to its own `maxFontSizeMultiplier`. */
export const doubleText = (page: Page): Promise<void> =>
  page.evaluate(() => {
    const sizes = [...document.querySelectorAll<HTMLElement>("[dir=auto], [dir=ltr], input, textarea")]
      .filter((element) => !element.closest(".maplibregl-map"))
      .map((element) => {
        // The limit never reaches the DOM, so it is read from React's own record of the element.
        let fiber: Fiber | null = Object.entries(element).find(([key]) => key.startsWith("__reactFiber"))?.[1];
        let scale: number | undefined;
        for (; fiber && !scale; fiber = fiber.return) {
          scale = fiber.memoizedProps?.allowFontScaling === false ? 1 : fiber.memoizedProps?.maxFontSizeMultiplier;
        }
        const { fontSize, lineHeight } = getComputedStyle(element);
        scale ??= 2;
        return { element, fontSize: parseFloat(fontSize) * scale, lineHeight: parseFloat(lineHeight) * scale };
      });
    for (const { element, fontSize, lineHeight } of sizes) {
      Object.assign(element.style, { fontSize: `${fontSize}px` }, lineHeight && { lineHeight: `${lineHeight}px` });
    }
  });
