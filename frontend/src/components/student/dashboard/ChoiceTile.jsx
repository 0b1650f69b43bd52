import clsx from "clsx";
import { Check } from "lucide-react";
import PropTypes from "prop-types";
import { useId } from "react";

/** A large picture button for a subject or topic. `children` is its accessible description. */
export default function ChoiceTile({
  label,
  labelLanguage,
  renderPicture,
  isSelected,
  isLarge = false,
  children = null,
  ...buttonProps
}) {
  const id = useId();
  return (
    <button
      type="button"
      aria-current={isSelected}
      aria-labelledby={`${id}-label`}
      aria-describedby={`${id}-details`}
      className={clsx(
        "relative flex size-full flex-wrap items-center gap-3 rounded-xl border-2 text-left transition",
        isLarge ? "p-3 sm:gap-4 sm:p-4" : "p-3",
        isSelected
          ? "border-accent-ink bg-accent-soft shadow-sm"
          : "bg-surface hover:border-accent-ink hover:shadow-md",
      )}
      {...buttonProps}
    >
      {renderPicture(isLarge ? "size-12 sm:size-16" : "size-12")}
      {/* Without min-w-0, a word that is too long for the row moves the text below the picture. */}
      <span className="max-w-full flex-1">
        <span
          id={`${id}-label`}
          lang={labelLanguage}
          className={clsx(
            "block leading-tight font-bold",
            isLarge ? "text-xl sm:text-2xl" : "text-lg",
          )}
        >
          {label}
        </span>
        <span
          id={`${id}-details`}
          className="mt-1 flex flex-wrap items-center gap-x-2.5 gap-y-1 text-ink-muted"
        >
          {children}
        </span>
      </span>
      {isSelected && (
        <span className="absolute -top-2 -right-2 rounded-full border-2 border-surface bg-accent-ink p-1 text-surface">
          <Check aria-hidden strokeWidth={3.5} className="size-3.5" />
        </span>
      )}
    </button>
  );
}

ChoiceTile.propTypes = {
  label: PropTypes.string.isRequired,
  labelLanguage: PropTypes.string,
  renderPicture: PropTypes.func.isRequired,
  isSelected: PropTypes.bool.isRequired,
  isLarge: PropTypes.bool,
  children: PropTypes.node,
};
