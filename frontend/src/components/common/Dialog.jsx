import clsx from "clsx";
import { X } from "lucide-react";
import PropTypes from "prop-types";
import { Dialog as RadixDialog } from "radix-ui";
import { Suspense, useRef } from "react";
import { useTranslation } from "react-i18next";
import IconButton from "./IconButton";
import LoadingState from "./LoadingState";

const CENTERED_CLASSES = "m-auto rounded-2xl";
const SIZE_CLASSES = {
  sm: [CENTERED_CLASSES, "max-w-md"],
  md: [CENTERED_CLASSES, "max-w-xl"],
  lg: [CENTERED_CLASSES, "max-w-3xl"],
  xl: [CENTERED_CLASSES, "max-w-6xl"],
  full: "min-h-full",
  drawer: "ml-auto min-h-full max-w-xs",
};

// Dismissing a toast must not dismiss the dialog under it.
function ignoreToastInteraction(event) {
  if (event.target.closest("[data-toast-viewport]")) event.preventDefault();
}

/** A modal dialog that traps focus and returns it to the element that had it before. */
export default function Dialog({
  isOpen,
  onClose,
  title,
  description = null,
  size = "md",
  footer = null,
  onOpenAutoFocus = null,
  className = "",
  children = null,
  ...contentProps
}) {
  const { t } = useTranslation();
  // Radix restores focus only to its own Trigger, and these dialogs are opened by state.
  const openerRef = useRef(null);
  const isEdgeToEdge = size === "full" || size === "drawer";

  function handleOpenAutoFocus(event) {
    openerRef.current = document.activeElement;
    onOpenAutoFocus?.(event);
  }

  function handleCloseAutoFocus(event) {
    event.preventDefault();
    if (document.activeElement !== document.body) return;
    const opener = openerRef.current;
    (opener?.isConnected ? opener : document.querySelector("main"))?.focus({ preventScroll: true });
  }

  return (
    <RadixDialog.Root open={isOpen} onOpenChange={(isOpening) => !isOpening && onClose()}>
      <RadixDialog.Portal>
        <RadixDialog.Overlay
          className={clsx(
            "fixed inset-0 bottom-[var(--toast-dock-height,0px)] z-50 flex items-start overflow-y-auto bg-slate-950/60",
            size !== "full" && "backdrop-blur-sm",
            !isEdgeToEdge && "p-[12px] sm:p-6",
          )}
        >
          <RadixDialog.Content
            {...(!description && { "aria-describedby": undefined })}
            onOpenAutoFocus={handleOpenAutoFocus}
            onCloseAutoFocus={handleCloseAutoFocus}
            onInteractOutside={ignoreToastInteraction}
            className={clsx(
              "flex w-full min-w-0 animate-fade-in flex-col gap-5 border bg-surface p-4 text-ink shadow-2xl outline-none sm:p-6",
              SIZE_CLASSES[size],
              className,
            )}
            {...contentProps}
          >
            <div className="grid grid-cols-[minmax(0,1fr)_auto] gap-x-3">
              <RadixDialog.Title className="pt-2 pb-1 text-xl font-bold tracking-tight">
                {title}
              </RadixDialog.Title>
              <IconButton
                icon={X}
                label={t("actions.close")}
                onClick={() => onClose()}
                className="-mr-1"
              />
              {description && (
                <RadixDialog.Description className="col-span-2 mt-1 text-ink-muted">
                  {description}
                </RadixDialog.Description>
              )}
            </div>
            {children && (
              <div className="min-w-0 grow">
                <Suspense fallback={<LoadingState />}>{children}</Suspense>
              </div>
            )}
            {footer && <div className="flex flex-wrap gap-3 *:grow *:basis-36">{footer}</div>}
          </RadixDialog.Content>
        </RadixDialog.Overlay>
      </RadixDialog.Portal>
    </RadixDialog.Root>
  );
}

Dialog.propTypes = {
  isOpen: PropTypes.bool.isRequired,
  onClose: PropTypes.func.isRequired,
  title: PropTypes.node.isRequired,
  description: PropTypes.node,
  size: PropTypes.oneOf(Object.keys(SIZE_CLASSES)),
  footer: PropTypes.node,
  onOpenAutoFocus: PropTypes.func,
  className: PropTypes.string,
  children: PropTypes.node,
};
