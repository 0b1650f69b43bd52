import clsx from "clsx";
import PropTypes from "prop-types";
import { useLayoutEffect } from "react";
import { BUTTON_BASE_CLASSES, BUTTON_VARIANT_CLASSES, BUTTON_VARIANTS } from "./buttonClasses";
import Spinner from "./Spinner";

const SIZE_CLASSES = { md: "min-h-11 px-4 py-2 text-base", lg: "min-h-14 px-6 py-3 text-lg" };

/** A labelled button, or a link styled as one when `as` is given. */
export default function Button({
  as: Element = "button",
  variant = "primary",
  size = "md",
  icon: Icon = null,
  endIcon: EndIcon = null,
  isLoading = false,
  disabled = false,
  className = "",
  children,
  ...elementProps
}) {
  // A button loses the focus while loading disables it, so it takes the focus back afterwards.
  useLayoutEffect(() => {
    const { activeElement } = document;
    if (!isLoading || !activeElement.disabled) return undefined;
    return () => {
      if (document.activeElement === document.body) activeElement.focus({ preventScroll: true });
    };
  }, [isLoading]);

  const buttonProps = Element === "button" && { type: "button", disabled: disabled || isLoading };
  return (
    <Element
      className={clsx(
        BUTTON_BASE_CLASSES,
        BUTTON_VARIANT_CLASSES[variant],
        SIZE_CLASSES[size],
        "max-w-full",
        className,
      )}
      {...buttonProps}
      {...elementProps}
    >
      {isLoading ? <Spinner /> : Icon && <Icon aria-hidden className="size-5 shrink-0" />}
      {children}
      {EndIcon && <EndIcon aria-hidden className="size-5 shrink-0" />}
    </Element>
  );
}

Button.propTypes = {
  as: PropTypes.elementType,
  variant: PropTypes.oneOf(BUTTON_VARIANTS),
  size: PropTypes.oneOf(Object.keys(SIZE_CLASSES)),
  icon: PropTypes.elementType,
  endIcon: PropTypes.elementType,
  isLoading: PropTypes.bool,
  disabled: PropTypes.bool,
  className: PropTypes.string,
  children: PropTypes.node.isRequired,
};
