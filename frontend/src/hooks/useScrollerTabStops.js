import { useEffect } from "react";

function updateTabStops(root) {
  for (const scroller of root.querySelectorAll("[data-scrolls-horizontally]")) {
    // Measuring an element in an off-screen chunk would force its layout.
    if (scroller.checkVisibility?.({ contentVisibilityAuto: true }) === false) continue;
    if (scroller.scrollWidth > scroller.clientWidth) scroller.tabIndex = 0;
    else scroller.removeAttribute("tabindex");
  }
}

/**
 * Makes each `data-scrolls-horizontally` element under `rootRef` a tab stop while it overflows.
 * Only the root's size is observed, because the browser checks every observed element in each frame.
 */
export default function useScrollerTabStops(rootRef) {
  useEffect(() => {
    const root = rootRef.current;
    const resizeObserver = new ResizeObserver(() => updateTabStops(root));

    // A new observation is reported after the next layout.
    function scheduleUpdate() {
      resizeObserver.disconnect();
      resizeObserver.observe(root);
    }

    const mutationObserver = new MutationObserver(scheduleUpdate);
    mutationObserver.observe(root, { childList: true, characterData: true, subtree: true });
    root.addEventListener("contentvisibilityautostatechange", scheduleUpdate, true);
    scheduleUpdate();
    return () => {
      resizeObserver.disconnect();
      mutationObserver.disconnect();
      root.removeEventListener("contentvisibilityautostatechange", scheduleUpdate, true);
    };
  }, [rootRef]);
}
