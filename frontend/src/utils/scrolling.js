// The share of the viewport's height that is kept clear below and above the text being read.
const BOTTOM_MARGIN_FRACTION = 0.2;
const TOP_MARGIN_FRACTION = 0.25;
const MIN_MARGIN_PX = 12;
// Overlay scrollbars lie within `clientWidth`.
const SCROLLBAR_WIDTH_PX = 16;
const SCROLL_KEYS = ["ArrowUp", "ArrowDown", "PageUp", "PageDown", "Home", "End"];

/** Returns the nearest ancestor of `element` that scrolls vertically, else the page's root. */
export function findScrollContainer(element) {
  let ancestor = element.parentElement;
  while (ancestor && !["auto", "scroll"].includes(getComputedStyle(ancestor).overflowY)) {
    ancestor = ancestor.parentElement;
  }
  return ancestor ?? document.documentElement;
}

/** Returns `{top, bottom}` of the area that `container` shows, in client coordinates. */
export function getViewport(container) {
  const top = container === document.documentElement ? 0 : container.getBoundingClientRect().top;
  return { top, bottom: top + container.clientHeight };
}

/** Returns the target of `container`'s scroll events. */
export function getScrollEventTarget(container) {
  return container === document.documentElement ? window : container;
}

function findHorizontalScroller(domRange) {
  return domRange.startContainer.parentElement.closest("[data-scrolls-horizontally]");
}

function scrollHorizontally(domRange, rect) {
  const container = findHorizontalScroller(domRange);
  const bounds = container?.getBoundingClientRect();
  if (bounds && (rect.left < bounds.left || rect.right > bounds.right)) {
    container.scrollLeft += (rect.left + rect.right - bounds.left - bounds.right) / 2;
  }
}

/** Lays out `chunk` and those beside it, whose heights are estimates while off screen. */
function pinChunks(chunk) {
  if (!chunk) return;
  const group = chunk.parentElement;
  const elements = [
    chunk.previousElementSibling ?? group.previousElementSibling?.lastElementChild,
    chunk,
    chunk.nextElementSibling ?? group.nextElementSibling?.firstElementChild,
  ].flatMap((element) => (element ? [element, element.parentElement] : []));
  if (elements.every((element) => element.hasAttribute("data-pinned"))) return;
  for (const element of [...group.parentElement.querySelectorAll("[data-pinned]"), ...elements]) {
    element.toggleAttribute("data-pinned", elements.includes(element));
  }
}

function getScrollBehavior(distance, viewportHeight) {
  const prefersReducedMotion = matchMedia("(prefers-reduced-motion: reduce)").matches;
  return prefersReducedMotion || Math.abs(distance) > viewportHeight ? "instant" : "smooth";
}

function isInReadingArea(rect, { top, bottom }) {
  return rect.top >= top && rect.bottom <= bottom - (bottom - top) * BOTTOM_MARGIN_FRACTION;
}

/** Whether `revealRange` has nothing to scroll for any part of `domRange`. */
export function isRangeRevealed(container, domRange) {
  return (
    !findHorizontalScroller(domRange) &&
    isInReadingArea(domRange.getBoundingClientRect(), getViewport(container))
  );
}

/** Scrolls `container`, and no ancestor of it, when `domRange` is outside its reading area. */
export function revealRange(container, domRange, { isAlignedToTop = false } = {}) {
  pinChunks(domRange.startContainer.parentElement.closest("[data-chunk]"));
  const rect = domRange.getBoundingClientRect();
  const { top, bottom } = getViewport(container);
  const height = bottom - top;
  scrollHorizontally(domRange, rect);
  if (isInReadingArea(rect, { top, bottom }) && !isAlignedToTop) return;
  const margin = isAlignedToTop ? 0 : Math.min(height * TOP_MARGIN_FRACTION, height - rect.height);
  const distance = rect.top - top - Math.max(margin, MIN_MARGIN_PX);
  container.scrollTo({
    top: container.scrollTop + distance,
    behavior: getScrollBehavior(distance, height),
  });
}

/**
 * Handles End in a lesson of chunks. The browser would animate to an estimated height, and stop
 * short when the chunks that it passes turn out taller.
 */
export function handleEndKey(root, event) {
  if (event.key !== "End" || event.shiftKey || event.target !== root) return;
  const lastChunk = root.querySelector("[data-chunk-group]:last-child > :last-child");
  if (!lastChunk) return;
  event.preventDefault();
  pinChunks(lastChunk);
  const container = findScrollContainer(root);
  container.scrollTop = container.scrollHeight;
}

/** Calls `listener` on input that scrolls `container`; `scroll` also fires for our own scrolling. */
export function subscribeToUserScroll(container, listener) {
  const controller = new AbortController();
  const options = { passive: true, signal: controller.signal };
  const handleKeyDown = (event) => SCROLL_KEYS.includes(event.key) && listener();
  const isOnScrollbar = (event) =>
    event.target === container && event.offsetX >= container.clientWidth - SCROLLBAR_WIDTH_PX;
  container.addEventListener("wheel", listener, options);
  container.addEventListener("touchmove", listener, options);
  container.addEventListener("keydown", handleKeyDown, options);
  container.addEventListener("pointerdown", (event) => isOnScrollbar(event) && listener(), options);
  return () => controller.abort();
}
