import { expect } from "@playwright/test";

// Shorter than any toast's duration, so that a check cannot pass because the toast has gone.
const OVERLAP_TIMEOUT_MS = 3000;

/** Runs in the page. Returns what a hit test finds instead of `element` at nine of its points. */
function listCoveringElements(element) {
  const { x, y, width, height } = element.getClientRects()[0];
  const fractions = [0.2, 0.5, 0.8];
  const hitElements = fractions.flatMap((xFraction) =>
    fractions.map((yFraction) =>
      document.elementFromPoint(x + width * xFraction, y + height * yFraction),
    ),
  );
  return [...new Set(hitElements)]
    .filter((hitElement) => !element.contains(hitElement) && !hitElement?.contains(element))
    .map((hitElement) => hitElement?.outerHTML.slice(0, 120) ?? "outside the viewport");
}

/** Expects `locator` to be in the viewport, with no other element over it. */
export async function expectUncovered(locator) {
  const options = { message: `elements over ${locator}`, timeout: OVERLAP_TIMEOUT_MS };
  await expect.poll(() => locator.evaluate(listCoveringElements), options).toEqual([]);
}

/** Scrolls the page until the bottom edge of `locator` is `gapPx` above that of the viewport. */
export async function scrollToBottomEdge(locator, gapPx) {
  await locator.page().waitForLoadState("networkidle");
  await locator.evaluate(
    (element, gap) =>
      window.scrollBy(0, element.getBoundingClientRect().bottom + gap - innerHeight),
    gapPx,
  );
}
