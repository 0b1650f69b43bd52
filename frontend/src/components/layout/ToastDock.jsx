import { useLayoutEffect } from "react";
import { useToastList } from "../../context/ToastContext";
import "./toastDock.css";

const HEIGHT_PROPERTY = "--toast-dock-height";

const getToastViewport = () => document.querySelector("[data-toast-viewport]");

/** Returns Play or Pause and the focused control, if on screen. The last one has priority. */
function listVisibleControls() {
  const selectors = ["[data-primary-controls] button", ":is(main, [role=dialog]) :focus"];
  return selectors
    .map((selector) => document.querySelector(selector))
    .filter((control) => {
      const bounds = control?.getBoundingClientRect();
      return bounds && bounds.top >= 0 && bounds.bottom <= window.innerHeight;
    });
}

/** While mounted, toasts form a bar below the page, which shrinks so that they cover nothing. */
export default function ToastDock() {
  const newestToastId = useToastList().at(-1)?.id;

  useLayoutEffect(() => {
    const root = document.documentElement;
    const toastViewport = getToastViewport();
    let reservedHeight = 0;
    const observer = new ResizeObserver(() => {
      const height = toastViewport.offsetHeight;
      if (height === reservedHeight) return;
      const controls = height > reservedHeight ? listVisibleControls() : [];
      reservedHeight = height;
      root.style.setProperty(HEIGHT_PROPERTY, `${height}px`);
      controls.forEach((control) => control.scrollIntoView({ block: "nearest" }));
    });
    toastViewport.toggleAttribute("data-docked", true);
    observer.observe(toastViewport);
    return () => {
      observer.disconnect();
      toastViewport.removeAttribute("data-docked");
      root.style.removeProperty(HEIGHT_PROPERTY);
    };
  }, []);

  // The bar's height is limited, so several toasts can overflow it.
  useLayoutEffect(() => {
    const toastViewport = getToastViewport();
    toastViewport.scrollTop = toastViewport.lastElementChild?.offsetTop ?? 0;
  }, [newestToastId]);

  return null;
}
